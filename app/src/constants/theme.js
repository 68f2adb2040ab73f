import { Platform } from 'react-native';

// A tone is a hue in three roles: `text` on a card, `fill` under white text, `tint` behind its text.
const light = {
  backdrop: ['#FFB6C1', '#E6E6FA', '#98FB98'],
  card: '#FFFFFF',
  well: '#F5F7FC',
  line: '#E2E6F0',
  fieldLine: '#8F9BB3',
  ink: '#2E3A59',
  link: '#19549A',
  onFill: '#FFFFFF',
  toast: '#2E3A59',
  onToast: '#A9D0FF',
  stage: '#000000',
  scrim: '#00000099',
  shadow: '0 2px 6px #2E3A5924',
  tones: {
    blue: { text: '#1D67BE', fill: '#2171CE', tint: '#EAF2FD' },
    pink: { text: '#B93F44', fill: '#C2474C', tint: '#FFF5F5' },
    coral: { text: '#C62828', fill: '#D72D2D', tint: '#FFEEEE' },
    green: { text: '#327535', fill: '#38803B', tint: '#EAF7EB' },
    violet: { text: '#6650B8', fill: '#6F5AC4', tint: '#F0EDFC' },
    amber: { text: '#8F5A00', fill: '#A16500', tint: '#FFF4DE' },
    muted: { text: '#5A6885', fill: '#627190', tint: '#EFF2F7' },
  },
};

const darkTone = (name, text, tint) => ({ [name]: { text, tint, fill: light.tones[name].fill } });

const dark = {
  ...light,
  backdrop: ['#35202B', '#1B1B30', '#14291D'],
  card: '#242838',
  well: '#1D2030',
  line: '#3A4057',
  fieldLine: '#7C89A3',
  ink: '#EEF0F8',
  link: '#8FC0FF',
  toast: '#3F4663',
  shadow: '0 2px 6px #00000055',
  tones: {
    ...darkTone('blue', '#8FC0FF', '#233552'),
    ...darkTone('pink', '#FFA9AD', '#452B35'),
    ...darkTone('coral', '#FF9D9D', '#4A2830'),
    ...darkTone('green', '#8FD993', '#233D2D'),
    ...darkTone('violet', '#C0B2FF', '#332F55'),
    ...darkTone('amber', '#F2C46B', '#41361F'),
    ...darkTone('muted', '#AAB3CA', '#303548'),
  },
};

/** Each tone's text colour is also there by the tone's name: `colors.muted`, `colors.blue`. */
const withToneNames = (palette) => ({
  ...palette,
  ...Object.fromEntries(Object.entries(palette.tones).map(([name, { text }]) => [name, text])),
});

export const palettes = { light: withToneNames(light), dark: withToneNames(dark) };

export const space = { xs: 4, s: 8, m: 12, l: 16, xl: 24 };
export const radius = { control: 12, card: 20, round: 999 };
export const TOUCH_SIZE = 44;
export const TAB_BAR_HEIGHT = 60;
export const PAGE_MAX_WIDTH = 640;

const face = (name) => (Platform.OS === 'web' ? `${name}, system-ui, sans-serif` : name);
export const faces = { regular: face('Roboto-Regular'), medium: face('Roboto-Medium'), bold: face('Roboto-Bold') };

const style = (fontSize, lineHeight, fontFamily) => ({ fontSize, lineHeight, fontFamily });
export const typeScale = {
  figure: style(28, 34, faces.medium),
  display: style(24, 30, faces.bold),
  title: style(20, 26, faces.bold),
  heading: style(18, 24, faces.bold),
  strong: style(16, 22, faces.medium),
  body: style(16, 23, faces.regular),
  label: style(14, 20, faces.medium),
  small: style(14, 20, faces.regular),
  caption: style(12, 16, faces.medium),
};
