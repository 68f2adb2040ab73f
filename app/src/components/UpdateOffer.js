import { StyleSheet } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';
import { space } from '../constants/theme';
import { useReadyUpdate } from '../services/device/lifecycle/updates';
import { Callout } from './Badge';

export function UpdateOffer() {
  const restart = useReadyUpdate();
  if (!restart) return null;
  return (
    <SafeAreaView edges={['top']} style={styles.bar}>
      <Callout
        role="status"
        icon="system-update"
        text="A new version is ready."
        actions={[{ title: 'Update', onPress: restart }]}
      />
    </SafeAreaView>
  );
}

const styles = StyleSheet.create({ bar: { padding: space.xs } });
