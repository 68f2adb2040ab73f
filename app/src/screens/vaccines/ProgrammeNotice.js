import { useNavigation } from '@react-navigation/native';
import { Callout } from '../../components/Badge';
import { useFamily } from '../../context/FamilyContext';
import { useCatalogue } from '../../services/vaccines';

// For a catalogue that names no edition.
const NAMES = {
  cn: 'China’s national programme',
  uk: 'The UK’s schedule',
  us: 'The US schedule',
  none: 'No vaccine programme is chosen',
};

export function ProgrammeNotice({ offersChange }) {
  const navigation = useNavigation();
  const { baby, viewer } = useFamily();
  const { items, programme } = useCatalogue(baby);
  const name = items.find(({ edition }) => edition)?.edition ?? NAMES[programme];
  const change = {
    title: 'Change',
    label: 'Change the vaccine programme',
    onPress: () => navigation.navigate('BabyProfile', { babyId: baby.id }),
  };
  return (
    <Callout
      text={`${name}. Your clinic decides what is given, and when.`}
      actions={[offersChange && baby && viewer.isOwner && change]}
    />
  );
}
