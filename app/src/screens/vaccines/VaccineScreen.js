import { isOptional } from '#core/vaccines/choices.js';
import { replacesDose } from '#core/vaccines/replacing.js';
import { describeDoseAge } from '#core/vaccines/timing.js';
import { Card } from '../../components/Card';
import { Inline } from '../../components/layout';
import { Missing } from '../../components/Missing';
import { Screen } from '../../components/Screen';
import { Txt } from '../../components/Txt';
import { useFamily } from '../../context/FamilyContext';
import { useCatalogue } from '../../services/vaccines';
import { allergyAdvice } from '../health/wording';
import { PriceBadge } from './PriceBadge';
import { ProgrammeNotice } from './ProgrammeNotice';
import { VaccineChoice } from './VaccineChoice';

const FOR_EVERY_VACCINE =
  'For every vaccine: no more doses after a severe allergic reaction, wait while your child is moderately or severely ill, and stay at the clinic for 30 minutes afterwards.';

/** "DTaP: doses 1, 2" for each vaccine that this one stands in for. */
const describeReplaced = (vaccine, catalogue) =>
  catalogue.flatMap(({ id, name, doses }) => {
    const indexes = doses
      .map(({ index }) => index)
      .filter((doseIndex) => replacesDose(vaccine, { vaccineId: id, doseIndex }));
    return indexes.length ? `${name}: ${indexes.length > 1 ? 'doses' : 'dose'} ${indexes.join(', ')}` : [];
  });

function VaccineFacts({ vaccine, catalogue }) {
  const { baby, viewer } = useFamily();
  const replaced = describeReplaced(vaccine, catalogue);
  return (
    <Screen title={vaccine.name}>
      <Card>
        <Inline wrap>
          <PriceBadge vaccine={vaccine} />
          <Txt color="muted">{vaccine.localName}</Txt>
        </Inline>
        <Txt>{vaccine.description}</Txt>
      </Card>
      {baby && viewer.isOwner && isOptional(vaccine) && (
        <VaccineChoice baby={baby} vaccine={vaccine} catalogue={catalogue} />
      )}
      <Card title="Recommended ages" gap="s">
        {vaccine.doses.map(({ index, ...age }) => (
          <Inline key={index} spread wrap>
            <Txt color="muted">Dose {index}</Txt>
            <Txt variant="strong">At {describeDoseAge(age)}</Txt>
          </Inline>
        ))}
        {Boolean(vaccine.ageLimits) && <Txt variant="small">Age limits: {vaccine.ageLimits}</Txt>}
      </Card>
      {replaced.length > 0 && (
        <Card title="Takes the place of" gap="s">
          {replaced.map((line) => (
            <Txt key={line}>{line}</Txt>
          ))}
        </Card>
      )}
      <Card title="Precautions">
        <Txt>{vaccine.precautions}</Txt>
        <Txt variant="small" color="muted">
          {FOR_EVERY_VACCINE} {allergyAdvice()}
        </Txt>
      </Card>
      <ProgrammeNotice />
    </Screen>
  );
}

export default function VaccineScreen({ route }) {
  const catalogue = useCatalogue(useFamily().baby);
  const vaccine = catalogue.items.find(({ id }) => id === route.params?.vaccineId);
  if (vaccine) return <VaccineFacts vaccine={vaccine} catalogue={catalogue.items} />;
  return (
    <Missing
      screenTitle="Vaccine"
      status={catalogue}
      icon="vaccines"
      title="Not in the catalogue"
      message="Ask your clinic about this vaccine."
    />
  );
}
