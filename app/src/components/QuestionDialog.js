import { Platform, ScrollView } from 'react-native';
import { Dialog, Portal } from 'react-native-paper';
import { radius, space } from '../constants/theme';
import { themed } from '../utils/themed';
import { Button } from './Button';
import { Inline } from './layout';
import { Txt } from './Txt';

// A browser's keyboard would otherwise stay on the page behind.
function takeFocus(button) {
  if (Platform.OS === 'web') button?.focus();
}

export function QuestionDialog({ title, message, action, danger, instead, answer }) {
  const styles = useStyles();
  function doInstead() {
    answer(false);
    instead.onPress();
  }
  return (
    <Portal>
      <Dialog visible onDismiss={() => answer(false)} style={styles.dialog}>
        <ScrollView
          role="alertdialog"
          aria-label={title}
          onKeyDown={({ key }) => key === 'Escape' && answer(false)}
          style={styles.dialogScroll}
          contentContainerStyle={styles.dialogContent}
        >
          <Txt variant="heading">{title}</Txt>
          {Boolean(message) && <Txt color="muted">{message}</Txt>}
          {instead && <Button kind="outlined" {...instead} onPress={doInstead} />}
          <Inline wrap>
            <Button
              ref={takeFocus}
              title="Cancel"
              kind="outlined"
              tone="muted"
              style={styles.answer}
              onPress={() => answer(false)}
            />
            <Button
              title={action}
              tone={danger ? 'coral' : 'blue'}
              style={styles.answer}
              onPress={() => answer(true)}
            />
          </Inline>
        </ScrollView>
      </Dialog>
    </Portal>
  );
}

const useStyles = themed((colors) => ({
  dialog: {
    width: '92%',
    maxWidth: 420,
    maxHeight: '85%',
    alignSelf: 'center',
    borderRadius: radius.card,
    backgroundColor: colors.card,
  },
  dialogScroll: { flexGrow: 0 },
  dialogContent: { gap: space.m, padding: space.l, paddingTop: 0 },
  answer: { flexGrow: 1 },
}));
