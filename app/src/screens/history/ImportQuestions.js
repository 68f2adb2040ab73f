import { useState } from 'react';
import { Card } from '../../components/Card';
import { Choices } from '../../components/choices';
import { Field } from '../../components/form/Field';
import { ListPicker } from '../../components/form/PickerField';
import { deviceZone } from '../../utils/when';

const ELSEWHERE = 'elsewhere';

/** This phone's zone is one tap away, but is not assumed. */
function ZoneChoice({ label, options, value, onChange }) {
  const [isElsewhere, setElsewhere] = useState(false);
  const here = { value: deviceZone(), label: deviceZone().split('/').at(-1).replaceAll('_', ' ') };
  function choose(choice) {
    setElsewhere(choice === ELSEWHERE);
    onChange(choice === ELSEWHERE ? '' : choice);
  }
  return (
    <>
      <Choices
        label={label}
        options={[here, { value: ELSEWHERE, label: 'Another zone' }]}
        value={isElsewhere ? ELSEWHERE : value}
        onChange={choose}
      />
      {isElsewhere && (
        <ListPicker
          label="Time zone"
          options={[{ value: '', label: 'Choose…' }, ...options]}
          value={value}
          onChange={onChange}
        />
      )}
    </>
  );
}

export function ImportQuestions({ questions, answers, onAnswer }) {
  return (
    <Card title="What the files don’t say">
      {questions.map(({ name, text, options }) => {
        const Control = name === 'timeZone' ? ZoneChoice : Choices;
        return (
          <Field key={name} label={text}>
            <Control label={text} options={options} value={answers[name]} onChange={(value) => onAnswer(name, value)} />
          </Field>
        );
      })}
    </Card>
  );
}
