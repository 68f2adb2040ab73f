import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { object, timestamp } from '#core/fields.js';
import { fixedClock } from '#core/localTime.js';
import { checkTakenAt } from '#core/media.js';
import { DateTimeField } from '../../components/form/fields';
import { FormScreen } from '../../components/form/FormScreen';
import { useRuledForm } from '../../components/form/useRuledForm';
import { MediaImage } from '../../components/media/MediaImage';
import { Missing } from '../../components/Missing';
import { radius } from '../../constants/theme';
import { useQueuedWrites, useRecord } from '../../services/records';
import { useToday } from '../../utils/useNow';

const TITLE = 'Change date';
const schema = object({ takenAt: timestamp('The time') });

function DateForm({ navigation, ...opened }) {
  const [item] = useState(opened.item);
  const [{ edit }, today] = [useQueuedWrites('media'), useToday()];
  const form = useRuledForm({
    schema,
    check: ({ takenAt }) => checkTakenAt(takenAt, Date.now()),
    defaultValues: { takenAt: item.takenAt },
    async onSubmit(_, save) {
      await save({ record: item, edit });
      navigation.goBack();
    },
  });
  return (
    <FormScreen form={form} title={TITLE}>
      <MediaImage mediaKey={item.key} thumb style={styles.picture} />
      <DateTimeField
        form={form}
        name="takenAt"
        label="Taken"
        hint="It moves to this day in the album and the diary."
        clock={fixedClock(item.utcOffsetMinutes)}
        max={today}
      />
    </FormScreen>
  );
}

export default function MediaDateScreen({ route, navigation }) {
  const { record, ...status } = useRecord('media', route.params?.mediaId);
  if (!record) return <Missing screenTitle={TITLE} status={status} title="This has been deleted" />;
  return <DateForm item={record} navigation={navigation} />;
}

const styles = StyleSheet.create({ picture: { height: 180, borderRadius: radius.card } });
