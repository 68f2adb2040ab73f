import { useController } from 'react-hook-form';
import { View } from 'react-native';
import { LIMITS } from '#core/limits.js';
import { MEDIA_TYPES, typeOfKey } from '#core/media.js';
import { Field } from '../../components/form/Field';
import { Icon } from '../../components/Icon';
import { PickButtons } from '../../components/media/PickButtons';
import { HeldThumb, Thumb, ThumbGrid } from '../../components/media/Thumbs';
import { Tap } from '../../components/Tap';
import { radius, space } from '../../constants/theme';
import { dropFile } from '../../services/device/storage/heldFiles';
import { holdPicked } from '../../services/media/holding';
import { useNoteUploads } from '../../services/media/uploads';
import { useAccount } from '../../services/session';
import { themed } from '../../utils/themed';
import { isRemoved } from './noteValues';

function Removable({ type, onRemove, children }) {
  const styles = useStyles();
  const label = `Remove ${MEDIA_TYPES[type].toLowerCase()}`;
  return (
    <View>
      {children}
      <Tap label={label} onPress={onRemove} style={styles.remove}>
        <View style={styles.disc}>
          <Icon name="close" size={18} color="onFill" />
        </View>
      </Tap>
    </View>
  );
}

/**
 * The form's `media` is `{ added, removedKeys }`: changes, so that a file attached meanwhile is never undone. A file that
 * is still queued has no key, and is removed by its id.
 */
export function NoteMediaField({ form, babyId, note, onBusy }) {
  const account = useAccount();
  const { field } = useController({ control: form.control, name: 'media' });
  const { added, removedKeys } = field.value;
  const kept = note?.mediaKeys.filter((key) => !isRemoved(field.value, key)) ?? [];
  const queued = useNoteUploads(note?.id).filter(({ id }) => !isRemoved(field.value, id));
  const room = LIMITS.noteMedia - kept.length - queued.length - added.length;

  async function add(picked) {
    const item = await holdPicked(account, babyId, picked);
    const media = form.getValues('media');
    field.onChange({ ...media, added: [...media.added, item] });
    form.clearErrors('text');
  }
  function removeAdded(item) {
    field.onChange({ removedKeys, added: added.filter(({ id }) => id !== item.id) });
    dropFile(item.fileName);
  }
  const removeKept = (key) => field.onChange({ added, removedKeys: [...removedKeys, key] });

  const held = (item, onRemove) => (
    <Removable key={item.id} type={item.type} onRemove={onRemove}>
      <HeldThumb item={item} />
    </Removable>
  );
  const squares = [
    ...kept.map((key) => (
      <Removable key={key} type={typeOfKey(key)} onRemove={() => removeKept(key)}>
        <Thumb mediaKey={key} />
      </Removable>
    )),
    ...queued.map((entry) => held(entry, () => removeKept(entry.id))),
    ...added.map((item) => held(item, () => removeAdded(item))),
  ];
  return (
    <Field label="Photos and video" hint={room < 1 && `A note holds up to ${LIMITS.noteMedia}.`}>
      {squares.length > 0 && <ThumbGrid>{squares}</ThumbGrid>}
      <PickButtons limit={room} onPick={add} onBusy={onBusy} />
    </Field>
  );
}

const useStyles = themed((colors) => ({
  // The disc is smaller than its target, so that it hides little of the picture.
  remove: { position: 'absolute', top: 0, right: 0, alignItems: 'flex-end', justifyContent: 'flex-start' },
  disc: { margin: space.xs, padding: space.xs, borderRadius: radius.round, backgroundColor: colors.scrim },
}));
