import { Picker } from '@react-native-picker/picker';

export function ListInput({ label, labels, index, onChange, style }) {
  return (
    <Picker aria-label={label} selectedValue={index} onValueChange={(_, chosen) => onChange(chosen)} style={style}>
      {labels.map((each, value) => (
        <Picker.Item key={value} label={each} value={value} />
      ))}
    </Picker>
  );
}
