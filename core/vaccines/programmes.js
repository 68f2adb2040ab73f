export const NATIONAL_PROGRAMMES = ['cn', 'uk', 'us'];
export const PROGRAMMES = [...NATIONAL_PROGRAMMES, 'none'];

/** For a baby, or a request, that names none. */
export const DEFAULT_PROGRAMME = 'cn';

const BY_REGION = { CN: 'cn', GB: 'uk', US: 'us' };
const BY_ZONE = { 'Asia/Shanghai': 'cn', 'Asia/Urumqi': 'cn', 'Europe/London': 'uk' };

/** The zone goes first, because browsers everywhere are set to American English. */
export const suggestProgramme = (region, timeZone) => BY_ZONE[timeZone] ?? BY_REGION[region] ?? 'none';

export const programmeOf = (baby) => baby.programme ?? DEFAULT_PROGRAMME;

/** The catalogue without the doses that are only for children born earlier or later. */
export function catalogueFor({ birthDate }, catalogue) {
  const applies = ({ bornFrom = birthDate, bornBefore }) =>
    birthDate >= bornFrom && (!bornBefore || birthDate < bornBefore);
  return catalogue
    .map((vaccine) => ({ ...vaccine, doses: vaccine.doses.filter(applies) }))
    .filter(({ doses }) => doses.length);
}
