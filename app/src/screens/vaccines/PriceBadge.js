import { Badge } from '../../components/Badge';

export function PriceBadge({ vaccine }) {
  if (vaccine.free === null) return <Badge text="Cost varies" tone="violet" />;
  return vaccine.free ? <Badge text="Free" tone="green" /> : <Badge text="Paid" tone="violet" />;
}
