import { StyleSheet, View } from 'react-native';
import { IconDisc } from '../../components/Icon';
import { useLargeText } from '../../components/largeText';
import { Inline } from '../../components/layout';
import { Txt } from '../../components/Txt';

export function PageHeading({ icon, tone, title, about }) {
  const isLarge = useLargeText();
  return (
    <Inline gap="m">
      {!isLarge && <IconDisc name={icon} tone={tone} />}
      <View style={styles.words}>
        <Txt variant="heading">{title}</Txt>
        <Txt variant="small">{about}</Txt>
      </View>
    </Inline>
  );
}

const styles = StyleSheet.create({ words: { flex: 1 } });
