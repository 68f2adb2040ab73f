import { ActivityIndicator, StyleSheet } from 'react-native';
import { space } from '../constants/theme';
import { useColors } from '../utils/themed';
import { Button } from './Button';
import { Card } from './Card';
import { IconDisc } from './Icon';
import { Txt } from './Txt';

/** A card that says why there is nothing to show, and what to do. `action` is a Button's props. */
export function Blank({ icon, tone, title, message, action, children }) {
  return (
    <Card style={styles.blank}>
      <IconDisc name={icon} tone={tone} size={56} />
      <Txt variant="heading" center>
        {title}
      </Txt>
      {Boolean(message) && (
        <Txt variant="small" color="muted" center>
          {message}
        </Txt>
      )}
      {action && <Button {...action} />}
      {children}
    </Card>
  );
}

export function Waiting() {
  return <ActivityIndicator aria-label="Loading" color={useColors().link} style={styles.waiting} />;
}

/** Shows `children` (a node, or a function for one) once `status`, from a data hook, has loaded. */
export function Loaded({ status: { isLoaded, error, retry }, children = null }) {
  if (isLoaded) return typeof children === 'function' ? children() : children;
  if (!error) return <Waiting />;
  const action = { title: 'Try again', kind: 'outlined', onPress: () => retry() };
  return error.status ? (
    <Blank icon="error-outline" tone="coral" title="Couldn’t load this" message={error.message} action={action} />
  ) : (
    <Blank
      icon="cloud-off"
      tone="muted"
      title="Offline"
      message="This isn’t on your phone yet. It will load when you’re connected."
      action={action}
    />
  );
}

const styles = StyleSheet.create({
  blank: { alignItems: 'center', paddingVertical: space.xl },
  waiting: { padding: space.xl },
});
