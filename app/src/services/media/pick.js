import { Linking } from 'react-native';
import { chooseFiles, readChoice } from '../device/media/picker';
import { confirm } from '../messages';

async function explainDenial(source) {
  const what = source === 'library' ? 'photos' : 'camera';
  const agreed = await confirm({
    title: `Allow access to your ${what}`,
    message: `Access to your ${what} is turned off for this app. It is used only for the pictures you choose to add, and only your family sees them.`,
    action: 'Open Settings',
    danger: false,
  });
  if (agreed) await Linking.openSettings();
}

/** Lets the user choose, and calls `take(picked)` for each usable file. Resolves to why any were left out. */
export async function pickMedia({ source, limit, photosOnly }, take) {
  const choices = await chooseFiles({ source, limit, photosOnly });
  if (!choices) return explainDenial(source).then(() => null);
  const problems = new Set(choices.length > limit ? [`There was room for only ${limit} of those.`] : []);
  let leftOut = choices.length;
  for (const choice of choices.slice(0, limit)) {
    try {
      await take(await readChoice(choice));
      leftOut -= 1;
    } catch ({ message }) {
      problems.add(message);
    }
  }
  if (!leftOut) return null;
  const count =
    choices.length > 1 ? [`${leftOut} of ${choices.length} ${leftOut > 1 ? 'were' : 'was'} not added.`] : [];
  return [...count, ...problems].join(' ');
}
