import { useEffect, useState } from 'react';
import { SLEEP_TIMER_MINUTES, TRACK_CATEGORIES } from '#core/listening.js';
import { Card } from '../../components/Card';
import { Choices, optionsFrom, Segments } from '../../components/choices';
import { Deferred } from '../../components/Deferred';
import { Screen } from '../../components/Screen';
import { Blank, Loaded } from '../../components/states';
import { Txt } from '../../components/Txt';
import { useNowPlaying } from '../../services/listen/nowPlaying';
import { setLibrary, setSleepTimer } from '../../services/listen/player';
import { useReference } from '../../services/reference';
import { CATEGORY_ICONS } from './categoryIcons';
import { TrackRow } from './TrackRow';

const CATEGORIES = optionsFrom(TRACK_CATEGORIES);
const TIMER_OPTIONS = [
  { value: null, label: 'Off' },
  ...SLEEP_TIMER_MINUTES.map((minutes) => ({ value: minutes, label: `${minutes} min` })),
];

function SleepTimerCard() {
  const minutes = useNowPlaying(({ timer }) => timer?.minutes ?? null);
  return (
    <Card title="Sleep timer">
      <Choices label="Sleep timer" options={TIMER_OPTIONS} value={minutes} onChange={setSleepTimer} />
      <Txt variant="small" color="muted">
        Keep the volume low, and the phone out of the cot.
      </Txt>
    </Card>
  );
}

export default function ListenScreen() {
  const { items, ...status } = useReference('/tracks');
  const [category, setCategory] = useState(() => useNowPlaying.getState().track?.category ?? CATEGORIES[0].value);
  const tracks = items.filter((track) => track.category === category);
  useEffect(() => {
    if (items.length) setLibrary(items);
  }, [items]);

  return (
    <Screen title="Listen" top={<Segments options={CATEGORIES} value={category} onChange={setCategory} />}>
      <Loaded status={status}>
        {tracks.length ? (
          <>
            <Card>
              {tracks.map((track) => (
                <TrackRow key={track.id} track={track} />
              ))}
            </Card>
            <SleepTimerCard />
            <Deferred>
              <Card title="Credits" gap="s">
                {tracks.map(({ id, title, credit }) => (
                  <Txt key={id} variant="small" color="muted">
                    <Txt variant="label">{title}</Txt> · {credit}
                  </Txt>
                ))}
              </Card>
            </Deferred>
          </>
        ) : (
          <Blank {...CATEGORY_ICONS[category]} title="Nothing here yet" message="Try another category." />
        )}
      </Loaded>
    </Screen>
  );
}
