export { Fragment as KeyboardRoot } from 'react';
export { ScrollView as KeyboardScroll } from 'react-native';
