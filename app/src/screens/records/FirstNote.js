import { useNavigation } from '@react-navigation/native';
import { Button } from '../../components/Button';
import { Blank } from '../../components/states';
import { useFamily } from '../../context/FamilyContext';

export function FirstNote({ baby }) {
  const navigation = useNavigation();
  const { isOwner } = useFamily().viewer;
  return (
    <Blank
      icon="auto-stories"
      tone="pink"
      title={`${baby.name}’s story starts here`}
      message="Each note goes to your family at once, and into that day’s diary."
      action={{ title: 'Add your first note', onPress: () => navigation.navigate('NoteEditor') }}
    >
      {isOwner && <Button kind="text" title="Import from another app" onPress={() => navigation.navigate('Import')} />}
    </Blank>
  );
}
