export const AREAS = {
  language: 'Language',
  cognitive: 'Cognitive',
  fine: 'Fine motor',
  gross: 'Gross motor',
  social: 'Social',
};
export const AREA_IDS = Object.keys(AREAS);
export const BANDS = { practise: 'Practise more', onTrack: 'On track', ahead: 'Ahead' };

export const ON_TRACK_FROM = 60;
export const AHEAD_ABOVE = 85;

export function bandOf(score) {
  if (score < ON_TRACK_FROM) return 'practise';
  return score > AHEAD_ABOVE ? 'ahead' : 'onTrack';
}

export const byArea = (valueOf) => Object.fromEntries(AREA_IDS.map((area) => [area, valueOf(area)]));

/** A set's items, each with its answer as `yes`. */
export const answeredItems = (set, answers) => set.items.map((item, index) => ({ ...item, yes: answers[index] }));

export function scoreAnswers(set, answers) {
  const items = answeredItems(set, answers);
  return byArea((area) => {
    const asked = items.filter((item) => item.area === area);
    return Math.round((asked.filter(({ yes }) => yes).length / asked.length) * 100);
  });
}

export const areasToPractise = (scores) => AREA_IDS.filter((area) => bandOf(scores[area]) === 'practise');
