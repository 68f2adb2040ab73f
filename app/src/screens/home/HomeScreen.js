import { Fragment } from 'react';
import { describeBabyAge } from '#core/age.js';
import { BabyAvatar } from '../../components/Avatar';
import { Card } from '../../components/Card';
import { BAR_TEXT_SCALE, useLargeText } from '../../components/largeText';
import { Deferred } from '../../components/Deferred';
import { Inline, Stack } from '../../components/layout';
import { BabySwitcher, NoBabyYet } from '../../components/NeedsBaby';
import { Screen } from '../../components/Screen';
import { Txt } from '../../components/Txt';
import { useFamily } from '../../context/FamilyContext';
import { useFeedSettled } from '../../services/notes';
import { useToday } from '../../utils/useNow';
import { UploadNotice } from '../album/UploadNotice';
import { AdviceCard } from '../assessments/AdviceCard';
import { AssessmentHomeCard } from '../assessments/AssessmentHomeCard';
import { HealthAlerts } from '../health/HealthAlerts';
import { TodayArticleCard } from '../news/TodayArticleCard';
import { TodayTasksCard } from '../plans/TodayTasksCard';
import { SyncNotice } from '../records/SyncNotice';
import { NextDoseCard } from '../vaccines/NextDoseCard';
import { LatestNotesCard } from './LatestNotesCard';
import { OfflineKeeper } from './OfflineKeeper';
import { QuickLogCard } from './QuickLogCard';
import { RightNowCard } from './RightNowCard';

function WelcomeCard({ baby, family }) {
  const today = useToday();
  const isLarge = useLargeText();
  const { name } = baby ?? family;
  const age = baby ? describeBabyAge(baby, today) : 'Welcome';
  return (
    <Card>
      <Inline gap="m">
        {baby && !isLarge && <BabyAvatar baby={baby} size={56} />}
        <Stack grow gap="none">
          {/* A long name must not push the tiles out of reach. */}
          <Txt
            variant={name.length > 16 ? 'strong' : 'display'}
            role="heading"
            aria-level={1}
            maxFontSizeMultiplier={BAR_TEXT_SCALE}
          >
            {name}
          </Txt>
          <Txt variant={age.length > 24 ? 'small' : 'body'} color="muted">
            {age.replace(' (', '\n(')}
          </Txt>
        </Stack>
      </Inline>
      <BabySwitcher />
    </Card>
  );
}

/** The cards below the latest notes start out of sight, so they wait for them. */
function AfterNotes({ baby, children }) {
  return <Deferred when={useFeedSettled(baby.id)}>{children}</Deferred>;
}

export default function HomeScreen() {
  const { family, baby } = useFamily();
  return (
    <Screen>
      <WelcomeCard baby={baby} family={family} />
      {family.babies.map((each) => (
        <HealthAlerts key={each.id} baby={each} />
      ))}
      {baby ? <QuickLogCard baby={baby} /> : <NoBabyYet />}
      {baby && <RightNowCard key={`now:${baby.id}`} baby={baby} />}
      <SyncNotice />
      <UploadNotice baby={baby} />
      {family.babies.map((each) => (
        <AdviceCard key={each.id} baby={each} />
      ))}
      {baby ? (
        <Fragment key={baby.id}>
          <LatestNotesCard baby={baby} />
          <AfterNotes baby={baby}>
            <TodayTasksCard />
            <AssessmentHomeCard baby={baby} />
            <NextDoseCard baby={baby} />
            <TodayArticleCard />
            <OfflineKeeper baby={baby} />
          </AfterNotes>
        </Fragment>
      ) : (
        <>
          <TodayTasksCard />
          <TodayArticleCard />
        </>
      )}
    </Screen>
  );
}
