import { Picker } from '@react-native-picker/picker';
import { useState } from 'react';
import { Keyboard, Platform, Pressable, StyleSheet, Text, View } from 'react-native';

/** The system's picker for one of `labels`. */
export function ListInput({ label, labels, index, onChange, arrow, color, style }) {
  const [isOpen, setOpen] = useState(false);
  const picker = (
    <Picker
      accessibilityLabel={label}
      prompt={label}
      selectedValue={index}
      onValueChange={(_, chosen) => onChange(chosen)}
      dropdownIconColor={color}
      style={{ color }}
      itemStyle={{ color }}
    >
      {labels.map((each, value) => (
        <Picker.Item key={value} label={each} value={value} />
      ))}
    </Picker>
  );
  if (Platform.OS === 'android') return <View style={[style, styles.unpadded]}>{picker}</View>;

  // On iOS the picker is a tall wheel, so it stays folded until it is asked for.
  function toggle() {
    Keyboard.dismiss();
    setOpen(!isOpen);
  }
  return (
    <>
      <Pressable role="button" aria-label={`${label}: ${labels[index]}`} aria-expanded={isOpen} onPress={toggle}>
        <Text style={style}>{labels[index]}</Text>
        {arrow}
      </Pressable>
      {isOpen && picker}
    </>
  );
}

const styles = StyleSheet.create({ unpadded: { padding: 0, paddingRight: 0 } });
