import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { Button } from '../../components/Button';
import { Icon } from '../../components/Icon';
import { useLargeText } from '../../components/largeText';
import { Inline } from '../../components/layout';
import { Txt } from '../../components/Txt';
import { showingErrors, toast } from '../../services/messages';
import { useNoteWrites } from '../../services/notes';

/** A skill that the child has. One tap logs it as a milestone note. */
export function SkillRow({ baby, item: { label } }) {
  const notes = useNoteWrites();
  const [isLogged, setLogged] = useState(false);
  const isLarge = useLargeText();
  const log = showingErrors(async () => {
    const id = await notes.log(baby, { category: 'milestone', text: label });
    setLogged(true);
    toast('Milestone saved', [{ label: 'Undo', onPress: () => notes.remove({ id }).then(() => setLogged(false)) }]);
  });
  return (
    <Inline wrap gap="xs">
      <Inline style={isLarge ? styles.wideSkill : styles.skill}>
        <Icon name="check-circle" size={20} color="green" />
        <Txt variant="small">{label}</Txt>
      </Inline>
      <Button
        kind="text"
        icon="emoji-events"
        title={isLogged ? 'Logged' : 'Log'}
        label={`${isLogged ? 'Logged' : 'Log'} as a milestone: ${label}`}
        disabled={isLogged}
        onPress={log}
      />
    </Inline>
  );
}

const styles = StyleSheet.create({ skill: { flex: 1 }, wideSkill: { width: '100%' } });
