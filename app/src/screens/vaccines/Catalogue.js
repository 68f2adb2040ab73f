import { useNavigation } from '@react-navigation/native';
import { countOf } from '#core/text.js';
import { isAdded, isOptional } from '#core/vaccines/choices.js';
import { describeDoseAge } from '#core/vaccines/timing.js';
import { Badge } from '../../components/Badge';
import { Card, Row } from '../../components/Card';
import { Inline } from '../../components/layout';
import { joinFacts } from '../../components/NoteRow';
import { Blank, Loaded } from '../../components/states';
import { Txt } from '../../components/Txt';
import { useCatalogue, useDoses } from '../../services/vaccines';
import { PriceBadge } from './PriceBadge';

function VaccineGroup({ title, vaccines, doses = [] }) {
  const navigation = useNavigation();
  if (!vaccines.length) return null;
  return (
    <Card title={title}>
      {vaccines.map((vaccine) => (
        <Row
          key={vaccine.id}
          icon="vaccines"
          tone={vaccine.free ? 'green' : 'violet'}
          title={vaccine.name}
          detail={joinFacts(countOf(vaccine.doses.length, 'dose'), `from ${describeDoseAge(vaccine.doses[0])}`)}
          onPress={() => navigation.navigate('Vaccine', { vaccineId: vaccine.id })}
        >
          <Inline wrap>
            <PriceBadge vaccine={vaccine} />
            {Boolean(vaccine.localName) && (
              <Txt variant="small" color="muted">
                {vaccine.localName}
              </Txt>
            )}
            {isAdded(vaccine, doses) && <Badge text="In my schedule" icon="check" tone="blue" />}
          </Inline>
        </Row>
      ))}
    </Card>
  );
}

/** It can be read before there is a baby. `optionalFirst` is for someone who came to add a vaccine. */
export function Catalogue({ baby, optionalFirst }) {
  const [catalogue, doses] = [useCatalogue(baby), useDoses(baby)];
  const groups = [
    { title: 'Routine', vaccines: catalogue.items.filter((vaccine) => !isOptional(vaccine)) },
    { title: 'Optional', vaccines: catalogue.items.filter(isOptional), doses: doses.items },
  ];
  return (
    <Loaded status={catalogue}>
      {!catalogue.items.length && (
        <Blank
          icon="vaccines"
          title="No vaccines to show"
          message="The catalogue follows the vaccine programme in your baby’s profile."
        />
      )}
      {(optionalFirst ? groups.reverse() : groups).map((group) => (
        <VaccineGroup key={group.title} {...group} />
      ))}
    </Loaded>
  );
}
