import { useEffect } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { describeBabyAge } from '#core/age.js';
import { idOfKey } from '#core/media.js';
import { mayChange } from '#core/permissions.js';
import { RoundButton } from '../../components/Button';
import { Inline, Stack } from '../../components/layout';
import { joinFacts } from '../../components/NoteRow';
import { Blank } from '../../components/states';
import { ToastPlace } from '../../components/Toast';
import { Txt } from '../../components/Txt';
import { space, TOUCH_SIZE } from '../../constants/theme';
import { useFamily } from '../../context/FamilyContext';
import { saveItem } from '../../services/media/takeOut';
import { confirm, showingErrors } from '../../services/messages';
import { useQueuedWrites, useRecord, useRecords } from '../../services/records';
import { useAccount } from '../../services/session';
import { themed } from '../../utils/themed';
import { showDate, showTime } from '../../utils/when';
import { ItemActions } from './ItemActions';
import { Pager } from './Pager';

// The bars must leave the picture most of the screen.
const BAR_TEXT = { color: 'onFill', maxFontSizeMultiplier: 1.3, numberOfLines: 2 };

/** The item, and the keys before and after it: `among` those given, or else in the album. */
function usePlace(babyId, { mediaKey = '', among, type }) {
  const { items, loadMore } = useRecords('media', { babyId, type }, { enabled: Boolean(babyId) && !among });
  const listed = items.find(({ key }) => key === mediaKey);
  const { record, isLoaded } = useRecord('media', listed ? null : idOfKey(mediaKey));
  const keys = among?.split(',') ?? items.map(({ key }) => key);
  const index = keys.indexOf(mediaKey);
  const isAtEnd = !among && index >= 0 && index === keys.length - 1;
  useEffect(() => {
    if (isAtEnd) loadMore();
    // eslint-disable-next-line react-hooks/exhaustive-deps -- once for each arrival at the end, even if it fails
  }, [isAtEnd]);
  const [previous, next] = index < 0 ? [] : [keys[index - 1], keys[index + 1]];
  const item = listed ?? record;
  return { item, isGone: isLoaded && !item, mediaKey, previous, next };
}

export default function MediaViewerScreen({ route: { params = {} }, navigation }) {
  const [styles, insets] = [useStyles(), useSafeAreaInsets()];
  const { baby, viewer, nameOf } = useFamily();
  const { item, isGone, ...keys } = usePlace(baby?.id, params);
  const [account, writes] = [useAccount(), useQueuedWrites('media')];

  const remove = showingErrors(async () => {
    const message = 'It goes for the whole family, and from any note that shows it.';
    if (!(await confirm({ title: `Delete this ${item.type}?`, message, action: 'Delete' }))) return;
    navigation.goBack();
    await writes.remove(item);
  });
  const show = (mediaKey) => navigation.setParams({ mediaKey });
  const turn = (icon, label, key) => (
    <RoundButton icon={icon} label={label} disabled={!key} onPress={() => show(key)} />
  );

  return (
    <View style={[styles.stage, { paddingTop: insets.top, paddingBottom: insets.bottom }]}>
      <Inline gap="m" style={styles.bar}>
        <RoundButton icon="arrow-back" label="Back" onPress={() => navigation.goBack()} />
        <View style={styles.fill}>
          <Txt variant="title" {...BAR_TEXT}>
            {item ? showDate(item.localDate) : 'Album'}
          </Txt>
          {item && baby && (
            <Txt variant="small" {...BAR_TEXT}>
              {describeBabyAge(baby, item.localDate)}
            </Txt>
          )}
        </View>
        {item && mayChange(viewer, item.uploaderId) && (
          <RoundButton icon="delete-outline" tone="coral" label="Delete" onPress={remove} />
        )}
      </Inline>
      {isGone ? (
        <View style={styles.notice}>
          <Blank icon="delete-outline" tone="muted" title="This has been deleted" />
        </View>
      ) : (
        <Pager {...keys} onTurn={show} onSave={() => item && saveItem(account, item)} />
      )}
      <Stack gap="s" style={styles.bar}>
        <Txt variant="small" center {...BAR_TEXT}>
          {item && joinFacts(showTime(item.takenAt, item.utcOffsetMinutes), `Added by ${nameOf(item.uploaderId)}`)}
        </Txt>
        <Inline spread>
          {turn('chevron-left', 'Previous', keys.previous)}
          {item && <ItemActions item={item} />}
          {turn('chevron-right', 'Next', keys.next)}
        </Inline>
      </Stack>
      <ToastPlace bottom={insets.bottom + TOUCH_SIZE + 2 * space.m} />
    </View>
  );
}

const useStyles = themed((colors) => ({
  stage: { flex: 1, backgroundColor: colors.stage },
  bar: { paddingHorizontal: space.l, paddingVertical: space.m },
  fill: { flex: 1 },
  notice: { flex: 1, justifyContent: 'center', padding: space.l },
}));
