import { Fragment, useState } from 'react';
import { signsToAsk } from '#core/assessments/signs.js';
import { Callout } from '../../components/Badge';
import { Card } from '../../components/Card';
import { CheckRow } from '../../components/Toggle';
import { Txt } from '../../components/Txt';
import { NEXT_STEP_HEADINGS } from './iconsAndTones';
import { PageHeading } from './PageHeading';
import { urgentAdvice } from './wording';

const { icon, tone } = NEXT_STEP_HEADINGS.careToday;

/** A same-day sign is answered at once, since the assessment may never be finished. */
function SignGroup({ title, signs, ticked, onChange }) {
  if (!signs.length) return null;
  return (
    <Card>
      <Txt variant="label" color="muted">
        {title}
      </Txt>
      {signs.map((sign) => (
        <Fragment key={sign.id}>
          <CheckRow
            label={sign.text}
            value={ticked.includes(sign.id)}
            onChange={(isOn) => onChange(isOn ? [...ticked, sign.id] : ticked.filter((id) => id !== sign.id))}
          />
          {sign.sameDay && ticked.includes(sign.id) && (
            <Callout role="alert" icon={icon} tone={tone} text={urgentAdvice(sign)} />
          )}
        </Fragment>
      ))}
    </Card>
  );
}

export function SignsPage({ set, months, questionnaire: { draft, questions, setSigns } }) {
  const ticked = draft.warningSigns;
  // An outgrown sign that is unticked by mistake can be ticked again.
  const [tickedOnOpening] = useState(ticked);
  const answered = questions.map(({ skillId }) => ({ skillId, yes: draft.answers[skillId] }));
  const signs = signsToAsk(set, months, answered, [...ticked, ...tickedOnOpening]);
  const group = { ticked, onChange: (warningSigns) => setSigns({ warningSigns, hasNoSigns: false }) };
  return (
    <>
      <PageHeading
        icon="flag"
        tone="pink"
        title="Have you noticed any of these?"
        about="Most families haven’t. Tick any that are true, or “None of these” at the end."
      />
      <SignGroup title="Needs care at once" signs={signs.filter(({ sameDay }) => sameDay)} {...group} />
      <SignGroup title="Worth asking a doctor about" signs={signs.filter(({ sameDay }) => !sameDay)} {...group} />
      <Card>
        <CheckRow
          label="None of these"
          value={draft.hasNoSigns}
          disabled={ticked.length > 0}
          onChange={(hasNoSigns) => setSigns({ hasNoSigns })}
        />
      </Card>
    </>
  );
}
