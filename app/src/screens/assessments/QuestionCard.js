import { memo, useState } from 'react';
import { StyleSheet } from 'react-native';
import { Callout } from '../../components/Badge';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { useLargeText } from '../../components/largeText';
import { Inline } from '../../components/layout';
import { Txt } from '../../components/Txt';
import { space } from '../../constants/theme';

const ANSWERS = [
  { value: true, title: 'Yes', icon: 'check', tone: 'green' },
  { value: false, title: 'Not yet', icon: 'hourglass-empty', tone: 'violet' },
];

/** It stays mounted from page to page and is given another `item`, which is quicker than a new card. */
export const QuestionCard = memo(function QuestionCard({ item, answer, isMissed, onAnswer }) {
  const [explained, setExplained] = useState(null);
  const isLarge = useLargeText();
  const showsHow = explained === item.skillId;
  return (
    <Card gap="s" testID="question">
      <Txt variant="strong">{item.text}</Txt>
      <Inline spread wrap>
        <Button
          kind="text"
          title="How to check"
          icon={showsHow ? 'expand-less' : 'help-outline'}
          aria-expanded={showsHow}
          style={styles.how}
          onPress={() => setExplained(showsHow ? null : item.skillId)}
        />
        {isMissed && (
          <Txt variant="label" color="coral">
            Needs an answer
          </Txt>
        )}
      </Inline>
      {showsHow && <Callout icon="lightbulb-outline" text={item.check} />}
      <Inline wrap role="radiogroup" aria-label={item.text}>
        {ANSWERS.map(({ value, ...look }) => (
          <Button
            key={look.title}
            {...look}
            role="radio"
            aria-checked={answer === value}
            kind={answer === value ? 'filled' : 'outlined'}
            style={isLarge ? styles.wideAnswer : styles.answer}
            onPress={() => onAnswer(item.skillId, value)}
          />
        ))}
      </Inline>
    </Card>
  );
});

const styles = StyleSheet.create({
  how: { marginVertical: -space.s, paddingLeft: 0 },
  answer: { flex: 1, minHeight: 52 },
  wideAnswer: { width: '100%' },
});
