import { AccessibilityInfo } from 'react-native';

/** Has the screen reader say `text`. It is queued, or iOS would drop it for the button that was just tapped. */
export const announce = (text) => AccessibilityInfo.announceForAccessibilityWithOptions(text, { queue: true });
