// Amounts are stored in each kind's first unit: ml, kg, cm and °C. Other units exist only in what is typed and shown.
import { readDecimal, round, withoutThousandsMark } from './numbers.js';

const POUND_KG = 0.45359237;
const OUNCES_IN_POUND = 16;

/** `decimals` is how finely a kind is stored: finely enough for what was typed in any unit to be shown again. */
const KINDS = {
  volume: {
    decimals: 1,
    units: {
      ml: { size: 1, spelled: /^(mls?|cc|millilit(er|re)s?|毫升)$/, inThousands: true },
      oz: { size: 29.5735295625, spelled: /^(fl|fluid)?(oz|ounces?)$/ },
    },
  },
  weight: {
    decimals: 3,
    units: {
      kg: { size: 1, spelled: /^(kgs?|kilo(gram)?s?|公斤|千克)$/ },
      lb: { size: POUND_KG, spelled: /^(lbs?|pounds?)$/ },
      g: { size: 0.001, spelled: /^(g|grams?|克)$/, inThousands: true },
      oz: { size: POUND_KG / OUNCES_IN_POUND, spelled: /^(oz|ounces?)$/ },
    },
  },
  length: {
    decimals: 2,
    units: {
      cm: { size: 1, spelled: /^(cm|centimet(er|re)s?|厘米)$/ },
      in: { size: 2.54, spelled: /^(in|inch|inches|["”]|′′)$/ },
    },
  },
  temperature: {
    decimals: 2,
    units: {
      '°C': { size: 1, spelled: /^(c|celsius)$/ },
      '°F': { size: 5 / 9, zero: 32, spelled: /^(f|fahrenheit)$/ },
    },
  },
};

export const METRIC = { volume: 'ml', weight: 'kg', length: 'cm', temperature: '°C' };
export const CUSTOMARY = { volume: 'oz', weight: 'lb', length: 'in', temperature: '°F' };

export const unitsOfRegion = (regionCode) => (['US', 'LR'].includes(regionCode) ? CUSTOMARY : METRIC);

/** The amount as it is stored. */
export function toMetric(kind, amount, unit, decimals = KINDS[kind].decimals) {
  const { size, zero = 0 } = KINDS[kind].units[unit];
  return round((amount - zero) * size, decimals);
}

export function fromMetric(kind, metric, unit) {
  const { size, zero = 0 } = KINDS[kind].units[unit];
  return metric / size + zero;
}

const NUMBER_AND_UNIT = /^(-?[\d.,](?:[\d., ]*[\d.,])?) ?(\D*)$/;
const POUNDS_AND_OUNCES = /^(\d+) ?(?:lbs?|pounds?)[., ]*(\d[\d.,]*) ?(?:oz|ounces?)?\.?$/;
// No body is this hot in Celsius or this cold in Fahrenheit.
const BETWEEN_SCALES = 60;

/** "1,000" is a thousand of a small unit, while "3,520" kg has a decimal comma. */
const readNumber = (digits, inThousands) => readDecimal(inThousands ? withoutThousandsMark(digits) : digits);

function unitMeant(kind, digits, word, usual) {
  if (word) return Object.keys(KINDS[kind].units).find((unit) => KINDS[kind].units[unit].spelled.test(word));
  if (kind === 'temperature') return readNumber(digits) > BETWEEN_SCALES ? '°F' : '°C';
  return usual;
}

/** The metric amount in "6 oz", "7 lb 4 oz", "7,5" or "1,000", or NaN. A bare number is in `usualUnit`. */
export function readQuantity(kind, typed, usualUnit = METRIC[kind], decimals) {
  const text = typed.normalize('NFKC').trim().toLowerCase().replace(/\s+/g, ' ');
  const [, pounds, ounces] = (kind === 'weight' && POUNDS_AND_OUNCES.exec(text)) || [];
  if (pounds) return toMetric(kind, Number(pounds) + readNumber(ounces) / OUNCES_IN_POUND, 'lb');
  const [, digits, word] = NUMBER_AND_UNIT.exec(text) ?? [];
  const unit = digits && unitMeant(kind, digits, word.replace(/[ .°]/g, ''), usualUnit);
  return unit ? toMetric(kind, readNumber(digits, KINDS[kind].units[unit].inThousands), unit, decimals) : NaN;
}

/** `[pounds, ounces]` */
export function poundsAndOunces(kg) {
  const ounces = round(fromMetric('weight', kg, 'oz'), 1);
  return [Math.floor(ounces / OUNCES_IN_POUND), round(ounces % OUNCES_IN_POUND, 1)];
}

/** The number to show: the one that was typed, if it was typed in this unit, or else one decimal. */
export function amountIn(kind, metric, unit) {
  const stored = round(metric, KINDS[kind].decimals);
  if (unit === METRIC[kind]) return stored;
  const [rough, fine] = [1, 2].map((decimals) => round(fromMetric(kind, metric, unit), decimals));
  // Every tenth of a °C is an exact hundredth of a °F, which no one typed.
  if (kind === 'temperature') return rough;
  return [rough, fine].find((amount) => toMetric(kind, amount, unit) === stored) ?? rough;
}

/** "6 oz", "7 lb 4 oz", "38.5 °C" */
export function showQuantity(kind, metric, unit = METRIC[kind]) {
  if (unit !== 'lb') return `${amountIn(kind, metric, unit)} ${unit}`;
  const [pounds, ounces] = poundsAndOunces(metric);
  return ounces ? `${pounds} lb ${ounces} oz` : `${pounds} lb`;
}

/** A sum or an average of volumes, in whole millilitres or tenths of an ounce. */
export const showTotalVolume = (ml, unit = METRIC.volume) =>
  `${round(fromMetric('volume', ml, unit), unit === METRIC.volume ? 0 : 1)} ${unit}`;

/** "between 1 and 1000 ml". In another unit the ends are rounded inwards, so that both are accepted. */
export function describeRange(kind, { min, max }, unit = METRIC[kind]) {
  const [low, high] = [min, max].map((metric) => round(10 * fromMetric(kind, metric, unit), 6));
  return `between ${Math.ceil(low) / 10} and ${Math.floor(high) / 10} ${unit}`;
}
