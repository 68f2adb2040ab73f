import Svg, { Path } from 'react-native-svg';
import { DAY_MINUTES, dialSpan } from '#core/diary.js';
import { isFeed } from '#core/notes/vocabulary.js';
import { Card } from '../../components/Card';
import { box, Chart, Lettering, scale } from '../../components/chart';
import { Inline } from '../../components/layout';
import { Txt } from '../../components/Txt';
import { useColors } from '../../utils/themed';
import { showDialHour, showWeekday } from '../../utils/when';

const [TOP, LEFT] = [18, 46];
const HOURS = [0, 6, 12, 18];

// Each has a shape of its own, so that colour is not needed to tell them apart. Later ones are drawn on top.
const MARKS = [
  {
    label: 'Sleep',
    tone: 'violet',
    opacity: 0.7,
    applies: ({ category }) => category === 'sleep',
    shape: (from, to, top, height) => box(from, top, Math.max(to - from, 1), height),
  },
  { label: 'Feeding', tone: 'blue', applies: isFeed, shape: (from, _, top, height) => box(from, top, 2.5, height - 5) },
  {
    label: 'Diaper',
    tone: 'green',
    applies: ({ category }) => category === 'diaper',
    shape: (from, _, top, height) => `M${from.toFixed(1)} ${top + height - 5}l3 5h-6z`,
  },
];

const rowHeightFor = ({ length }) => (length > 14 ? 15 : length > 7 ? 20 : 26);

function Rows({ days, now, width }) {
  const colors = useColors();
  const x = scale([0, DAY_MINUTES], LEFT, width - 3);
  const step = rowHeightFor(days);
  const [topOf, height] = [(row) => TOP + row * step, step - 3];
  const pathOf = ({ applies, shape }) =>
    days.flatMap(({ date, notes }, row) =>
      notes.filter(applies).map((note) => {
        const { from, to } = dialSpan(note, date, now);
        return shape(x(from), x(to), topOf(row), height);
      }),
    );
  return (
    <>
      <Path
        d={days.map((_, row) => box(LEFT, topOf(row), x(DAY_MINUTES) - LEFT, height)).join('')}
        fill={colors.well}
      />
      <Path
        d={HOURS.map((hour) => `M${x(hour * 60)} ${TOP}v${days.length * step - 3}`).join('')}
        stroke={colors.line}
      />
      {MARKS.map((mark) => (
        <Path key={mark.label} d={pathOf(mark).join('')} fill={colors[mark.tone]} fillOpacity={mark.opacity} />
      ))}
      {HOURS.map((hour) => (
        <Lettering key={hour} x={x(hour * 60)} y={7}>
          {showDialHour(hour)}
        </Lettering>
      ))}
      {days.map(({ date }, row) => (
        <Lettering
          key={date}
          x={0}
          y={topOf(row) + height / 2}
          anchor="start"
        >{`${showWeekday(date)} ${Number(date.slice(8))}`}</Lettering>
      ))}
    </>
  );
}

/** The 24 hours, with a row for each of `days`. */
export function PatternCard({ days, now }) {
  const colors = useColors();
  return (
    <Card title="Daily pattern">
      <Chart
        label="Sleep, feedings and diapers across the 24 hours, a row for each day. Day by day, below, leads to their times."
        height={TOP + days.length * rowHeightFor(days)}
      >
        {(width) => <Rows days={days} now={now} width={width} />}
      </Chart>
      <Inline wrap gap="l" aria-hidden>
        {MARKS.map(({ label, tone, opacity, shape }) => (
          <Inline key={label} gap="xs">
            <Svg width={18} height={18} viewBox="0 0 14 14">
              <Path d={shape(5, 14, 1, 12)} fill={colors[tone]} fillOpacity={opacity} />
            </Svg>
            <Txt variant="caption" color="muted">
              {label}
            </Txt>
          </Inline>
        ))}
      </Inline>
    </Card>
  );
}
