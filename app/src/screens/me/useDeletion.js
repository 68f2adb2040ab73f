import { useNavigation } from '@react-navigation/native';
import { useFamily } from '../../context/FamilyContext';
import { useFamilyActions } from '../../services/families';
import { confirm } from '../../services/messages';

/** `ask(path, { title, action, stays })` shows what would go, offers an export, and resolves to true once it is deleted. */
export function useDeletion() {
  const { whatWouldGo, deleteAt } = useFamilyActions();
  const navigation = useNavigation();
  const exportFirst = { icon: 'file-download', title: 'Export first', onPress: () => navigation.navigate('Export') };
  const instead = useFamily().family && exportFirst;
  return async function ask(path, { title, action, stays = '' }) {
    const going = await whatWouldGo(path);
    const summary = going.length
      ? `This also deletes, for good:\n${going.map((line) => `• ${line}`).join('\n')}`
      : 'This can’t be undone.';
    if (!(await confirm({ title, action, instead, message: `${summary}\n${stays}`.trim() }))) return false;
    await deleteAt(path);
    return true;
  };
}
