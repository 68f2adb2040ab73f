import { useTextScale } from '../services/device/display/textScale';

/** The most that text grows in a bar that stays put, so that the page keeps its room. */
export const BAR_TEXT_SCALE = 1.5;

/** Large text needs a phone's whole width: decoration gives way, and neighbours go one under another. */
export const useLargeText = () => useTextScale() > 1.25;
