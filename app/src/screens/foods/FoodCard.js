import { memo } from 'react';
import { verdictAt } from '#core/foods.js';
import { Badge } from '../../components/Badge';
import { Card } from '../../components/Card';
import { Inline } from '../../components/layout';
import { Txt } from '../../components/Txt';
import { otherNames, VERDICT_LOOKS } from './wording';

export const FoodCard = memo(function FoodCard({ food, stage, inFull }) {
  const { verdict, reason } = verdictAt(food, stage);
  const also = otherNames(food);
  return (
    <Card gap="s" testID="food">
      <Inline spread wrap>
        <Txt variant="heading">{food.name}</Txt>
        <Badge {...VERDICT_LOOKS[verdict]} />
      </Inline>
      <Txt>{reason}</Txt>
      {inFull && Boolean(also) && (
        <Txt variant="caption" color="muted">
          Also: {also}
        </Txt>
      )}
      {inFull && food.sources.length > 0 && (
        <Txt variant="caption" color="muted">
          Sources: {food.sources.join(', ')}
        </Txt>
      )}
    </Card>
  );
});
