import { useStore } from 'zustand';
import { Callout } from '../../components/Badge';
import { useAccount } from '../../services/session';

/** Says why a family has gone from this phone, until it is dismissed. */
export function RemovalNotice() {
  const { selection } = useAccount();
  const names = useStore(selection, ({ removedFrom }) => removedFrom);
  if (!names?.length) return null;
  return (
    <Callout
      role="status"
      icon="group-off"
      text={`You’re no longer in ${names.join(' or ')}, so its records were removed from this phone.`}
      actions={[{ title: 'OK', onPress: () => selection.setState({ removedFrom: [] }) }]}
    />
  );
}
