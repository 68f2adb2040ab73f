import { Picker } from '@react-native-picker/picker';
import { StyleSheet, View } from 'react-native';

export function ListInput({ label, labels, index, onChange, arrow, style }) {
  return (
    <View>
      <Picker
        aria-label={label}
        selectedValue={index}
        onValueChange={(_, chosen) => onChange(chosen)}
        style={[style, styles.plain]}
      >
        {labels.map((each, value) => (
          <Picker.Item key={value} label={each} value={value} />
        ))}
      </Picker>
      {arrow}
    </View>
  );
}

const styles = StyleSheet.create({ plain: { appearance: 'none' } });
