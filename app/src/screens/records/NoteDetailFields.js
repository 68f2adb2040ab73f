import { useState } from 'react';
import { useWatch } from 'react-hook-form';
import { StyleSheet } from 'react-native';
import { describeDuration, MINUTE_MS, toIso } from '#core/localTime.js';
import { canBeTimed, DIAPER_KINDS, FEED_METHODS, SIDES } from '#core/notes/vocabulary.js';
import { Button } from '../../components/Button';
import { optionsFrom } from '../../components/choices';
import { ChoiceField, DateTimeField, TextField } from '../../components/form/fields';
import { Inline } from '../../components/layout';
import { space } from '../../constants/theme';

const RECENT_MS = 180 * MINUTE_MS;
const ENDINGS = optionsFrom({ none: 'No end', timer: 'Run a timer', ended: 'Set the end' });

function RecentTimes({ form }) {
  const set = (minutes) => form.setValue('occurredAt', toIso(Date.now() - minutes * MINUTE_MS), { shouldDirty: true });
  return (
    <Inline wrap style={styles.recentTimes}>
      {[5, 15, 30].map((minutes) => (
        <Button
          key={minutes}
          kind="outlined"
          compact
          title={`${minutes} min ago`}
          onPress={() => set(minutes)}
          style={styles.recentTime}
        />
      ))}
    </Inline>
  );
}

function EndField({ form, clock }) {
  const [start, end] = useWatch({ control: form.control, name: ['occurredAt', 'endedAt'] });
  const minutes = (Date.parse(end) - Date.parse(start)) / MINUTE_MS;
  return (
    <DateTimeField
      form={form}
      name="endedAt"
      label="End"
      hint={minutes >= 1 && `Lasted ${describeDuration(minutes)}`}
      clock={clock}
    />
  );
}

/** The fields that depend on the category, and the times. `openedAt` is the note's time before any change. */
export function NoteDetailFields({ form, openedAt, clock, zone }) {
  // On an older note, a slip onto "5 min ago" would move it to today.
  const [isRecent] = useState(() => Date.now() - Date.parse(openedAt) < RECENT_MS);
  const [category, method, ending] = useWatch({
    control: form.control,
    name: ['category', 'details.method', 'ending'],
  });
  const isFeed = category === 'feeding';
  const isTimed = canBeTimed(category);
  return (
    <>
      {isFeed && <ChoiceField form={form} name="details.method" label="How" options={optionsFrom(FEED_METHODS)} />}
      {isFeed && method === 'breast' && (
        <ChoiceField form={form} name="details.side" label="Side" options={optionsFrom(SIDES)} />
      )}
      {isFeed && method === 'bottle' && (
        <TextField form={form} name="details.amountMl" label="Amount (ml)" inputMode="decimal" />
      )}
      {category === 'diaper' && (
        <ChoiceField form={form} name="details.kind" label="Kind" options={optionsFrom(DIAPER_KINDS)} />
      )}
      <DateTimeField form={form} name="occurredAt" label={isTimed ? 'Start' : 'When'} hint={zone} clock={clock}>
        {isRecent && <RecentTimes form={form} />}
      </DateTimeField>
      {isTimed && <ChoiceField form={form} name="ending" label="How long" options={ENDINGS} />}
      {isTimed && ending === 'ended' && <EndField form={form} clock={clock} />}
    </>
  );
}

const styles = StyleSheet.create({ recentTimes: { marginBottom: space.xs }, recentTime: { flexGrow: 1 } });
