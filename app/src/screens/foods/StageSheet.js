import { useEffect } from 'react';
import { BackHandler, Platform, Pressable, View } from 'react-native';
import { Portal } from 'react-native-paper';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Icon } from '../../components/Icon';
import { Tap } from '../../components/Tap';
import { Txt } from '../../components/Txt';
import { PAGE_MAX_WIDTH, radius, space } from '../../constants/theme';
import { themed } from '../../utils/themed';
import { STAGE_LABELS } from './wording';

function useCloseOnBack(onClose) {
  useEffect(() => {
    if (Platform.OS !== 'android') return undefined;
    const listener = BackHandler.addEventListener('hardwareBackPress', () => {
      onClose();
      return true;
    });
    return () => listener.remove();
  }, [onClose]);
}

export function StageSheet({ stages, value, onChoose, onClose }) {
  // Here, since the library is slow to start and most visits never open the sheet.
  const { default: BottomSheet, BottomSheetScrollView } = require('@gorhom/bottom-sheet');
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  useCloseOnBack(onClose);
  return (
    <Portal>
      <Pressable role="button" aria-label="Close" style={styles.scrim} onPress={onClose} />
      <BottomSheet
        enablePanDownToClose
        accessible={false}
        accessibilityRole="none"
        accessibilityLabel={null}
        topInset={insets.top}
        backgroundComponent={null}
        handleComponent={null}
        style={styles.sheet}
        onClose={onClose}
      >
        <BottomSheetScrollView contentContainerStyle={[styles.content, { paddingBottom: insets.bottom + space.l }]}>
          <View style={styles.grip} />
          <Txt variant="heading">Who is eating?</Txt>
          <View role="radiogroup" aria-label="Stage">
            {stages.map((stage) => (
              <Tap
                key={stage}
                role="radio"
                aria-checked={stage === value}
                style={styles.option}
                onPress={() => onChoose(stage)}
              >
                <Icon name={stage === value ? 'radio-button-checked' : 'radio-button-unchecked'} color="blue" />
                <Txt>{STAGE_LABELS[stage]}</Txt>
              </Tap>
            ))}
          </View>
        </BottomSheetScrollView>
      </BottomSheet>
    </Portal>
  );
}

const useStyles = themed((colors) => ({
  scrim: { flex: 1, backgroundColor: colors.scrim },
  sheet: { borderTopLeftRadius: radius.card, borderTopRightRadius: radius.card, backgroundColor: colors.card },
  content: { width: '100%', maxWidth: PAGE_MAX_WIDTH, alignSelf: 'center', gap: space.m, padding: space.l },
  grip: { alignSelf: 'center', width: 36, height: 4, borderRadius: radius.round, backgroundColor: colors.fieldLine },
  option: { flexDirection: 'row', alignItems: 'center', justifyContent: 'flex-start', gap: space.m, minHeight: 48 },
}));
