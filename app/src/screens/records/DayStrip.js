import { View } from 'react-native';
import { dialSpan } from '#core/diary.js';
import { isPumping, ROUTINE_CATEGORIES } from '#core/notes/vocabulary.js';
import { Icon } from '../../components/Icon';
import { Inline, Stack } from '../../components/layout';
import { Txt } from '../../components/Txt';
import { CATEGORY_LOOKS } from '../../constants/categories';
import { space } from '../../constants/theme';
import { themed, useColors } from '../../utils/themed';

const ICON_SIZE = 16;
const share = (minutes) => `${minutes / 14.4}%`;

/** The day's 24 hours, with a lane each for feeds, sleep and diapers. */
export function DayStrip({ notes, date, now }) {
  const [styles, colors] = [useStyles(), useColors()];
  return (
    <Stack
      gap="xs"
      accessible
      role="img"
      aria-label="Feedings, sleep and diapers across the 24 hours; each is listed below"
    >
      {ROUTINE_CATEGORIES.map((category) => {
        const { icon, tone } = CATEGORY_LOOKS[category];
        return (
          <Inline key={category}>
            <Icon name={icon} size={ICON_SIZE} color={tone} />
            <View style={styles.lane}>
              {notes
                .filter((note) => note.category === category && !isPumping(note))
                .map((note) => {
                  const { from, to } = dialSpan(note, date, now);
                  return (
                    <View
                      key={note.id}
                      style={[
                        styles.mark,
                        { left: share(from), width: share(to - from), backgroundColor: colors[tone] },
                      ]}
                    />
                  );
                })}
            </View>
          </Inline>
        );
      })}
      <Inline spread style={styles.hours}>
        {[0, 6, 12, 18, 24].map((hour) => (
          <Txt key={hour} variant="caption" color="muted">
            {hour}
          </Txt>
        ))}
      </Inline>
    </Stack>
  );
}

const useStyles = themed((colors) => ({
  lane: { flex: 1, height: ICON_SIZE, borderRadius: 4, backgroundColor: colors.tones.muted.tint },
  mark: { position: 'absolute', top: 0, bottom: 0, minWidth: 4, borderRadius: 3 },
  hours: { marginLeft: ICON_SIZE + space.xs },
}));
