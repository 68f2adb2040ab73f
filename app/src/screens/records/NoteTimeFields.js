import { useState } from 'react';
import { useWatch } from 'react-hook-form';
import { StyleSheet } from 'react-native';
import { describeDuration, localDateAt, MINUTE_MS, toIso } from '#core/localTime.js';
import { endAt, endFollowing, isRecent, startAt } from '#core/notes/entry.js';
import { minutesBetween } from '#core/notes/timing.js';
import { canBeTimed } from '#core/notes/vocabulary.js';
import { optionsFrom } from '../../components/choices';
import { ChoiceField, DateTimeField } from '../../components/form/fields';
import { FormLink } from '../../components/form/FormLink';
import { Inline } from '../../components/layout';
import { useToday } from '../../utils/useNow';
import { showDay } from '../../utils/when';

const ENDINGS = {
  sleep: optionsFrom({ timer: 'Still asleep', ended: 'Woke up', none: 'Not known' }),
  feeding: optionsFrom({ timer: 'Still going', ended: 'Finished', none: 'Not known' }),
};

/** The end of what began at the instant `start`. A time alone is its first occurrence after that. */
export function EndField({ form, start, clock }) {
  const minutes = minutesBetween(start, Date.parse(useWatch({ control: form.control, name: 'endedAt' })));
  return (
    <DateTimeField
      form={form}
      name="endedAt"
      label="End"
      hint={minutes >= 1 && `Lasted ${describeDuration(minutes)}`}
      clock={clock}
      placeTime={(time) => endAt(time, start, clock)}
    />
  );
}

/** When a note happened, and for a feeding or a sleep, how it ended. `offersRecent` adds "5 min ago" and the like. */
export function NoteTimeFields({ form, clock, zone, offersRecent }) {
  const today = useToday();
  const [category, occurredAt, ending] = useWatch({
    control: form.control,
    name: ['category', 'occurredAt', 'ending'],
  });
  const start = Date.parse(occurredAt);
  const [openedAt] = useState(start);
  // On an older note, a slip onto "5 min ago" would move it to today.
  const [wasRecent] = useState(() => isRecent(start, Date.now()));
  const [isTimed, date] = [canBeTimed(category), localDateAt(start, clock)];

  const set = (name, value) =>
    form.setValue(name, value, { shouldDirty: true, shouldValidate: form.formState.isSubmitted });
  function follow(instant) {
    const end = Date.parse(form.getValues('endedAt'));
    set('endedAt', toIso(endFollowing(instant, end, clock)));
  }
  function startAgo(minutes) {
    const instant = Date.now() - minutes * MINUTE_MS;
    set('occurredAt', toIso(instant));
    follow(instant);
  }

  return (
    <>
      <DateTimeField
        form={form}
        name="occurredAt"
        label={isTimed ? 'Start' : 'When'}
        hint={[date !== today && showDay(date, today), zone].filter(Boolean).join(', ')}
        clock={clock}
        placeTime={(time) => startAt(time, openedAt, Date.now(), clock)}
        onSet={follow}
      >
        {offersRecent && wasRecent && (
          <Inline wrap gap="none">
            {[5, 15, 30].map((minutes) => (
              <FormLink
                key={minutes}
                title={`${minutes} min ago`}
                style={styles.ago}
                onPress={() => startAgo(minutes)}
              />
            ))}
          </Inline>
        )}
      </DateTimeField>
      {category === 'feeding' && ending === 'none' ? (
        <FormLink icon="add" title="Add an end or a timer" onPress={() => set('ending', 'ended')} />
      ) : (
        isTimed && <ChoiceField form={form} name="ending" label="Is it over?" options={ENDINGS[category]} />
      )}
      {isTimed && ending === 'ended' && <EndField form={form} start={start} clock={clock} />}
    </>
  );
}

const styles = StyleSheet.create({ ago: { flexGrow: 1, justifyContent: 'center' } });
