// Every screen that can be pushed, in any tab: `Name: { path, load }`. Its params become the query of
// its web address, so they are short strings and never users' text. `early` loads it soon after the start.
// `fullScreen` hides the tab bar.
import { albumScreens } from '../screens/album/routes';
import { assessmentScreens } from '../screens/assessments/routes';
import { foodScreens } from '../screens/foods/routes';
import { growthScreens } from '../screens/growth/routes';
import { historyScreens } from '../screens/history/routes';
import { homeScreens } from '../screens/home/routes';
import { listenScreens } from '../screens/listen/routes';
import { meScreens } from '../screens/me/routes';
import { newsScreens } from '../screens/news/routes';
import { planScreens } from '../screens/plans/routes';
import { recipeScreens } from '../screens/recipes/routes';
import { recordScreens } from '../screens/records/routes';
import { reminderScreens } from '../screens/reminders/routes';
import { vaccineScreens } from '../screens/vaccines/routes';

export const PUSHED_SCREENS = {
  ...recordScreens,
  ...homeScreens,
  ...albumScreens,
  ...meScreens,
  ...historyScreens,
  ...assessmentScreens,
  ...growthScreens,
  ...vaccineScreens,
  ...planScreens,
  ...reminderScreens,
  ...foodScreens,
  ...recipeScreens,
  ...newsScreens,
  ...listenScreens,
};
