import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { space } from '../../constants/theme';
import { Icon } from '../Icon';
import { Tap } from '../Tap';
import { Txt } from '../Txt';

/** A quiet action among a form's fields. */
export function FormLink({ icon, title, style, ...props }) {
  return (
    <Tap style={[styles.link, style]} {...props}>
      {icon && <Icon name={icon} size={20} color="link" />}
      <Txt variant="label" color="link">
        {title}
      </Txt>
    </Tap>
  );
}

/** Fields that few need wait behind a link, unless they were `wanted` from the start. */
export function Extra({ title, wanted, children }) {
  const [isShown, setShown] = useState(Boolean(wanted));
  return isShown ? children : <FormLink icon="add" title={title} onPress={() => setShown(true)} />;
}

const styles = StyleSheet.create({
  link: {
    flexDirection: 'row',
    alignItems: 'center',
    alignSelf: 'flex-start',
    gap: space.xs,
    maxWidth: '100%',
    paddingRight: space.s,
  },
});
