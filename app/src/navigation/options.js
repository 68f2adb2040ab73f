import { coveredScreens } from '../services/device/display/coveredScreens';

// Without a `header` of ours, the library would load its own even though it is not shown.
export const NO_HEADER = { headerShown: false, header: () => null };
export const STACK_OPTIONS = { ...NO_HEADER, ...coveredScreens.options, cardStyle: { flex: 1 } };
