import { memo, useState } from 'react';
import { StyleSheet } from 'react-native';
import { Badge, Callout } from '../../components/Badge';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { Choices, optionsFrom } from '../../components/choices';
import { useLargeText } from '../../components/largeText';
import { Inline } from '../../components/layout';
import { Txt } from '../../components/Txt';
import { space } from '../../constants/theme';
import { showDate } from '../../utils/when';

const ANSWERS = [
  { value: true, title: 'Yes', icon: 'check', tone: 'green' },
  { value: false, title: 'Not yet', icon: 'hourglass-empty', tone: 'violet' },
];

const CHANGES = optionsFrom({ lost: 'They’ve lost it', slip: 'That “yes” was a slip' });

function LostOrSlip({ yesOn, value, onChange }) {
  const text = `On ${showDate(yesOn)} the answer was “yes”. Could they do it then, and not any more?`;
  return (
    <>
      <Callout role="status" icon="history" tone="amber" text={text} />
      <Choices label={text} options={CHANGES} value={value} onChange={onChange} />
    </>
  );
}

/** It stays mounted from page to page and is given another `question`, which is quicker than a new card. */
export const QuestionCard = memo(function QuestionCard({
  question,
  answer,
  change,
  firstOn,
  isMissed,
  onAnswer,
  onExplain,
}) {
  const { skillId, text, check, unscored, yesOn } = question;
  const [explained, setExplained] = useState(null);
  const isLarge = useLargeText();
  const showsHow = explained === skillId;
  return (
    <Card gap="s" testID="question">
      {unscored && (
        <Inline>
          <Badge text="You practised this. It isn’t scored" icon="toys" tone="violet" />
        </Inline>
      )}
      <Txt variant="strong">{text}</Txt>
      {firstOn && (
        <Inline>
          <Badge text={`First seen on ${showDate(firstOn)}`} icon="emoji-events" tone="amber" />
        </Inline>
      )}
      <Inline spread wrap>
        <Button
          kind="text"
          title="How to check"
          icon={showsHow ? 'expand-less' : 'help-outline'}
          aria-expanded={showsHow}
          style={styles.how}
          onPress={() => setExplained(showsHow ? null : skillId)}
        />
        {isMissed && (
          <Txt variant="label" color="coral">
            Needs an answer
          </Txt>
        )}
      </Inline>
      {showsHow && <Callout icon="lightbulb-outline" text={check} />}
      <Inline wrap role="radiogroup" aria-label={text}>
        {ANSWERS.map(({ value, ...look }) => (
          <Button
            key={look.title}
            {...look}
            role="radio"
            aria-checked={answer === value}
            kind={answer === value ? 'filled' : 'outlined'}
            style={isLarge ? styles.wideAnswer : styles.answer}
            onPress={() => onAnswer(skillId, value)}
          />
        ))}
      </Inline>
      {answer === false && yesOn && (
        <LostOrSlip yesOn={yesOn} value={change} onChange={(word) => onExplain(skillId, word)} />
      )}
    </Card>
  );
});

const styles = StyleSheet.create({
  how: { marginVertical: -space.s, paddingLeft: 0 },
  answer: { flex: 1, minHeight: 52 },
  wideAnswer: { width: '100%' },
});
