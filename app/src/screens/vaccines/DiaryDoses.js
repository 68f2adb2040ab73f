import { Card } from '../../components/Card';
import { DoseRow } from './DoseRow';

export function DiaryDoses({ items }) {
  return (
    <Card title="Vaccines">
      {items.map((dose) => (
        <DoseRow key={dose.id} dose={dose} />
      ))}
    </Card>
  );
}
