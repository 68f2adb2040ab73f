import { describeMeasure, measuresIn } from '#core/growth/measures.js';
import { PendingBadge } from '../../components/Badge';
import { Card, Row } from '../../components/Card';
import { joinFacts } from '../../components/NoteRow';
import { useFamily } from '../../context/FamilyContext';
import { useUnits } from '../../services/units';
import { useMeasurementOpener } from './useMeasurementOpener';

const summarize = (measurement, units) =>
  joinFacts(
    ...measuresIn(measurement).map((measure) => `${measure.label} ${describeMeasure(measure, measurement, units)}`),
  );

export function DiaryMeasurements({ items }) {
  const { nameOf } = useFamily();
  const units = useUnits();
  const openerOf = useMeasurementOpener();
  return (
    <Card title="Measurements">
      {items.map((item) => (
        <Row
          key={item.id}
          icon="straighten"
          tone="blue"
          title={summarize(item, units)}
          detail={nameOf(item.authorId)}
          onPress={openerOf(item)}
        >
          <PendingBadge record={item} />
        </Row>
      ))}
    </Card>
  );
}
