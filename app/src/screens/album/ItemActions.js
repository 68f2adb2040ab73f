import { useNavigation } from '@react-navigation/native';
import { useMutation } from '@tanstack/react-query';
import { mayChange } from '#core/permissions.js';
import { RoundButton } from '../../components/Button';
import { Inline } from '../../components/layout';
import { useFamily } from '../../context/FamilyContext';
import { CAN_SHARE_FILES } from '../../services/device/sharing/saveFile';
import { saveItem, shareItem } from '../../services/media/takeOut';
import { useAccount } from '../../services/session';

export function ItemActions({ item }) {
  const [navigation, account, { viewer }] = [useNavigation(), useAccount(), useFamily()];
  const { mutate, isPending } = useMutation({ mutationFn: (takeOut) => takeOut(account, item) });
  const changeDate = () => navigation.navigate('MediaDate', { mediaId: item.id });
  return (
    <Inline>
      {mayChange(viewer, item.uploaderId) && (
        <RoundButton icon="edit-calendar" label="Change date" onPress={changeDate} />
      )}
      <RoundButton
        icon="file-download"
        label={`Save ${item.type}`}
        disabled={isPending}
        onPress={() => mutate(saveItem)}
      />
      {CAN_SHARE_FILES && (
        <RoundButton icon="share" label={`Share ${item.type}`} disabled={isPending} onPress={() => mutate(shareItem)} />
      )}
    </Inline>
  );
}
