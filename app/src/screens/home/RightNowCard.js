import { expectedWetDiapers } from '#core/health/wetDiapers.js';
import { Card } from '../../components/Card';
import { useDiaryToday } from '../../services/diary';
import { useNow } from '../../utils/useNow';
import { RecentHealth, useRecentHealth } from '../health/RecentHealth';
import { WetDiapers } from '../health/WetDiapers';
import { NextSleep, useSleepForecast } from './NextSleep';

/** What the next person to pick the baby up needs to know. */
export function RightNowCard({ baby }) {
  const [now, today] = [useNow(), useDiaryToday(baby.id)];
  const [health, forecast] = [useRecentHealth(baby, now), useSleepForecast(baby, now)];
  const expectedWet = expectedWetDiapers(baby, today);
  if (!health && !forecast && !expectedWet) return null;
  return (
    <Card>
      {health && <RecentHealth {...health} now={now} />}
      {forecast && <NextSleep forecast={forecast} now={now} />}
      {expectedWet && <WetDiapers baby={baby} today={today} expected={expectedWet} />}
    </Card>
  );
}
