import { MILK_ONLY_STAGE } from '#core/foods.js';
import { isChinese } from '#core/foodWords.js';

export const STAGE_LABELS = {
  pregnancy: 'Pregnancy',
  breastfeeding: 'Breastfeeding',
  [MILK_ONLY_STAGE]: 'Under 6 months',
  '6-8m': '6–8 months',
  '9-11m': '9–11 months',
  '12-23m': '12–23 months',
  '24m+': '24 months and over',
};

export const VERDICT_LOOKS = {
  suitable: { text: 'Suitable', icon: 'check-circle', tone: 'green' },
  caution: { text: 'Caution', icon: 'warning', tone: 'amber' },
  avoid: { text: 'Avoid', icon: 'block', tone: 'coral' },
};

export const isMothersStage = (stage) => stage === 'pregnancy' || stage === 'breastfeeding';

/** A few of a food's other names in each language, leaving out those that its name already shows. */
export function otherNames({ name, aliases }) {
  const others = aliases.filter((alias) => !name.toLowerCase().includes(alias.toLowerCase()));
  const shown = [...others.filter((alias) => !isChinese(alias)).slice(0, 5), ...others.filter(isChinese).slice(0, 3)];
  return shown.join(', ') + (shown.length < others.length ? ' and more' : '');
}
