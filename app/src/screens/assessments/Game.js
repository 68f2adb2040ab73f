import { Icon } from '../../components/Icon';
import { useLargeText } from '../../components/largeText';
import { Inline, Stack } from '../../components/layout';
import { Txt } from '../../components/Txt';
import { radius, space } from '../../constants/theme';
import { themed } from '../../utils/themed';
import { AREA_LOOKS } from './looks';

/** A "not yet" skill, with the game that practises it. */
export function Game({ item: { area, label, game } }) {
  const { tone } = AREA_LOOKS[area];
  const isLarge = useLargeText();
  return (
    <Stack gap="xs" style={useStyles().game} testID="game">
      <Txt variant="caption" color="muted">
        Not yet: {label}
      </Txt>
      <Inline>
        {!isLarge && <Icon name="toys" size={20} color={tone} />}
        <Txt variant="strong" color={tone}>
          {game.title}
        </Txt>
      </Inline>
      <Txt variant="small">{game.steps}</Txt>
    </Stack>
  );
}

const useStyles = themed((colors) => ({
  game: { padding: space.m, borderRadius: radius.control, backgroundColor: colors.well },
}));
