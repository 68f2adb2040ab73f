import { useWindowDimensions, View } from 'react-native';
import { describeMeasure, MEASURES, measuresIn } from '#core/growth/measures.js';
import { describeGrowthAge, describeRank, percentilesOf } from '#core/growth/percentiles.js';
import standards from '#core/growth/who.json';
import { PendingBadge } from '../../components/Badge';
import { Card, Row } from '../../components/Card';
import { useLargeText } from '../../components/largeText';
import { Tap } from '../../components/Tap';
import { Txt } from '../../components/Txt';
import { space } from '../../constants/theme';
import { useUnits } from '../../services/units';
import { themed } from '../../utils/themed';
import { useGradually } from '../../utils/useGradually';
import { showDate } from '../../utils/when';
import { useMeasurementOpener } from './useMeasurementOpener';

const LEAST_TABLE_WIDTH = 360;

function Cell({ value, detail, style, children }) {
  return (
    <View style={style}>
      <Txt variant="label">{value}</Txt>
      {Boolean(detail) && (
        <Txt variant="caption" color="muted">
          {detail}
        </Txt>
      )}
      {children}
    </View>
  );
}

function Entry({ baby, measurement, onPress }) {
  const [styles, units] = [useStyles(), useUnits()];
  const percentiles = percentilesOf(standards, baby, measurement);
  const Body = onPress ? Tap : View;
  return (
    <Body testID="measurement" style={[styles.row, styles.entry]} {...(onPress && { onPress })}>
      <Cell style={styles.date} value={showDate(measurement.date)} detail={describeGrowthAge(baby, measurement.date)}>
        <PendingBadge record={measurement} />
      </Cell>
      {MEASURES.map((measure) => (
        <Cell
          key={measure.name}
          style={styles[measure.kind]}
          value={measurement[measure.field] == null ? '–' : describeMeasure(measure, measurement, units)}
          detail={percentiles[measure.name] !== null && describeRank(percentiles[measure.name])}
        />
      ))}
    </Body>
  );
}

/** Large text and the narrowest phones have no room for columns. */
function StackedEntry({ baby, measurement, onPress }) {
  const percentiles = percentilesOf(standards, baby, measurement);
  const units = useUnits();
  const rankOf = ({ name }) => (percentiles[name] === null ? '' : `, ${describeRank(percentiles[name])} percentile`);
  return (
    <View testID="measurement" style={useStyles().entry}>
      <Row title={showDate(measurement.date)} detail={describeGrowthAge(baby, measurement.date)} onPress={onPress}>
        {measuresIn(measurement).map((measure) => (
          <Txt key={measure.name} variant="small">
            {`${measure.label} ${describeMeasure(measure, measurement, units)}${rankOf(measure)}`}
          </Txt>
        ))}
        <PendingBadge record={measurement} />
      </Row>
    </View>
  );
}

function ColumnTitles() {
  const styles = useStyles();
  return (
    <View style={styles.row}>
      {['Date', ...MEASURES.map(({ label }) => label)].map((title, column) => (
        <Txt key={title} variant="caption" color="muted" style={styles[MEASURES[column - 1]?.kind ?? 'date']}>
          {title}
        </Txt>
      ))}
    </View>
  );
}

export function MeasurementTable({ baby, measurements }) {
  const { width } = useWindowDimensions();
  const isStacked = useLargeText() || width < LEAST_TABLE_WIDTH;
  const openerOf = useMeasurementOpener();
  const listed = useGradually(measurements, 2);
  const Line = isStacked ? StackedEntry : Entry;
  const hints = [
    !isStacked && 'Under each figure is its percentile.',
    measurements.some(openerOf) && 'Tap a row to edit or delete it.',
  ].filter(Boolean);
  return (
    <Card title="All measurements">
      <View>
        {!isStacked && <ColumnTitles />}
        {listed.map((measurement) => (
          <Line key={measurement.id} baby={baby} measurement={measurement} onPress={openerOf(measurement)} />
        ))}
      </View>
      {hints.length > 0 && (
        <Txt variant="small" color="muted">
          {hints.join(' ')}
        </Txt>
      )}
    </Card>
  );
}

const useStyles = themed((colors) => ({
  row: { flexDirection: 'row', gap: space.xs, paddingVertical: space.s },
  entry: { paddingVertical: space.s, borderTopWidth: 1, borderColor: colors.line },
  date: { flex: 3, alignItems: 'flex-start' },
  weight: { flex: 2.8 },
  length: { flex: 2.1 },
}));
