import { Fragment } from 'react';
import { Callout } from '../../components/Badge';
import { Card } from '../../components/Card';
import { CheckRow } from '../../components/Toggle';
import { NEXT_STEP_LOOKS } from './looks';
import { CARE_TODAY } from './wording';

const { icon, tone } = NEXT_STEP_LOOKS.careToday;

/** A same-day sign is answered at once, since the check may never be finished. */
export function SignsPage({ signs, ticked, onChange }) {
  return (
    <Card gap="l">
      {signs.map(({ id, text, sameDay }) => (
        <Fragment key={id}>
          <CheckRow
            label={text}
            value={ticked.includes(id)}
            onChange={(isOn) => onChange(isOn ? [...ticked, id] : ticked.filter((other) => other !== id))}
          />
          {sameDay && ticked.includes(id) && <Callout role="alert" icon={icon} tone={tone} text={CARE_TODAY} />}
        </Fragment>
      ))}
    </Card>
  );
}
