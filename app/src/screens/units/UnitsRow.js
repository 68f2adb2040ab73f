import { useNavigation } from '@react-navigation/native';
import { METRIC } from '#core/units.js';
import { Row } from '../../components/Card';
import { useUnits } from '../../services/units';

export function UnitsRow() {
  const [navigation, units] = [useNavigation(), useUnits()];
  const detail = Object.keys(METRIC)
    .map((kind) => units[kind])
    .join(', ');
  return <Row icon="straighten" title="Units" detail={detail} onPress={() => navigation.navigate('Units')} />;
}
