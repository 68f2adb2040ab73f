import { useNavigation } from '@react-navigation/native';
import { useEffect, useRef } from 'react';
import { StyleSheet } from 'react-native';
import { confirm, hideToast } from '../../services/messages';
import { Callout } from '../Badge';
import { Button } from '../Button';
import { Screen } from '../Screen';
import { RevealsErrors } from './FieldError';

function useAskBeforeLeaving(shouldAsk) {
  const navigation = useNavigation();
  useEffect(() => {
    if (!shouldAsk) return undefined;
    return navigation.addListener('beforeRemove', async (event) => {
      event.preventDefault();
      const question = { title: 'Discard your changes?', message: 'They haven’t been saved.', action: 'Discard' };
      if (await confirm(question)) navigation.dispatch(event.data.action);
    });
  }, [navigation, shouldAsk]);
}

export function FormProblem({ form }) {
  return form.problem ? <Callout role="alert" icon="error-outline" tone="coral" text={form.problem} /> : null;
}

/** A screen for a form from `useRuledForm`, with Save in its header. It asks before dropping changes, unless it `keepsDraft`. */
export function FormScreen({ form, saveTitle = 'Save', saveLabel, keepsDraft, children, ...screen }) {
  useAskBeforeLeaving(!keepsDraft && form.formState.isDirty && !form.busy);
  // A toast from the screen before would cover the fields.
  useEffect(hideToast, []);
  const scroller = useRef(null);
  // With large text the problem is at the top of the page, which may be out of sight.
  useEffect(() => {
    if (form.problem) scroller.current?.scrollTo({ y: 0 });
  }, [form.problem]);
  const save = (
    <Button
      inBar
      title={saveTitle}
      label={saveLabel}
      icon="check"
      busy={form.busy}
      onPress={form.submit}
      style={styles.save}
    />
  );
  return (
    <Screen action={save} scrollRef={scroller} top={form.problem && <FormProblem form={form} />} {...screen}>
      <RevealsErrors scroller={scroller} attempt={form.formState.submitCount}>
        {children}
      </RevealsErrors>
    </Screen>
  );
}

const styles = StyleSheet.create({ save: { maxWidth: '60%' } });
