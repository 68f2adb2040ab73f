// A first reading of the files finds what they cannot say. Nothing of that is guessed.
import { blankable, object, oneOf, text } from '../fields.js';
import { fixedClock } from '../localTime.js';
import { remembered } from '../remembered.js';
import { RuleError } from '../RuleError.js';
import { timeZone, zoneClock } from '../zones.js';
import { keyword } from './cells.js';
import { quoted, Row } from './Row.js';

const MOST_CHILDREN = 50;
const DATE_ORDERS = { 'day-first': 'Day first', 'month-first': 'Month first' };
const UNIT_QUESTIONS = {
  volume: { things: 'milk amounts', units: ['ml', 'oz'] },
  weight: { things: 'weights', units: ['kg', 'g', 'lb', 'oz'] },
  length: { things: 'heights and head sizes', units: ['cm', 'in'] },
};

export const importAnswers = object({
  timeZone: blankable(timeZone),
  child: blankable(text('The child', 200)),
  dateOrder: blankable(oneOf('dateOrder', Object.keys(DATE_ORDERS))),
  ...Object.fromEntries(
    Object.entries(UNIT_QUESTIONS).map(([kind, { units }]) => [`${kind}Unit`, blankable(oneOf(`${kind}Unit`, units))]),
  ),
});

const onlyOne = (set) => (set.size === 1 ? [...set][0] : undefined);
const optionsOf = (values, labelOf = (value) => value) => values.map((value) => ({ value, label: labelOf(value) }));

/** A row's child as `{ id, name }`. A row that names none, such as pumping, has an empty id and goes with any child. */
function childOf(format, row) {
  const { name = '', id = keyword(name) || name } = format.childOf?.(row) ?? {};
  return { id, name };
}

/** `look` at each row, then ask the `questions`. Once all are answered, `rowsOf` makes the rows to bring in. */
export function createSurvey(given) {
  const children = new Map();
  const bareAmounts = new Map();
  const ordersByTable = new Map();
  const undecidedDates = new Map();
  let needsZone = false;

  const noting = remembered((table) => ({
    zone() {
      needsZone = true;
      return 'UTC';
    },
    clockOf: () => fixedClock(0),
    unitOf(kind, cell) {
      if (!bareAmounts.has(kind)) bareAmounts.set(kind, cell);
      return UNIT_QUESTIONS[kind].units[0];
    },
    dateOf(dates, cell) {
      const orders = Object.keys(dates).filter((order) => dates[order]);
      if (orders.length === 1) ordersByTable.set(table, (ordersByTable.get(table) ?? new Set()).add(orders[0]));
      else if (dates[orders[0]] !== dates[orders[1]] && !undecidedDates.has(table)) undecidedDates.set(table, cell);
      return dates[orders[0]];
    },
  }));

  /** By the file's own dates, or else the other files', or else the way that its tracker always writes them. */
  function evidentOrder(table) {
    if (ordersByTable.has(table)) return onlyOne(ordersByTable.get(table));
    const siblings = [...ordersByTable].filter(([{ format }]) => format.source === table.format.source);
    if (siblings.length) return onlyOne(new Set(siblings.flatMap(([, orders]) => [...orders])));
    return table.format.dateOrderOf?.(undecidedDates.get(table));
  }

  function chosenChild() {
    if (!given.child || !children.size) return onlyOne(new Set(children.keys()));
    if (children.has(given.child)) return given.child;
    const isMeant = (name) => [name, name.split(' ')[0]].map(keyword).includes(keyword(given.child));
    return onlyOne(new Set([...children.keys()].filter((id) => isMeant(children.get(id)))));
  }

  return {
    look(table, cells) {
      const row = new Row(table.columns, cells, noting(table));
      const { id, name } = childOf(table.format, row);
      try {
        // An exact time needs a zone too, for its day.
        const isRecord = [table.format.read(row)].flat().length > 0 && Boolean(row.zone);
        if (isRecord && id && !children.get(id) && children.size < MOST_CHILDREN) children.set(id, name);
      } catch (error) {
        // The second reading reports the row.
        if (!(error instanceof RuleError)) throw error;
      }
    },

    /** Each is `{ name, text, options, answer }`. An open one's answer is null. */
    questions() {
      const [, undecidedDate] = [...undecidedDates].find(([table]) => !evidentOrder(table)) ?? [];
      const asked = [
        (children.size > 1 || (children.size && !chosenChild())) && {
          name: 'child',
          text: 'Whose records should be brought in?',
          options: optionsOf([...children.keys()], (id) => children.get(id) || `Child ${id}`),
          answer: chosenChild() ?? null,
        },
        needsZone && {
          name: 'timeZone',
          text: 'Which time zone were these logged in?',
          options: optionsOf(Intl.supportedValuesOf('timeZone'), (zone) => zone.replaceAll('_', ' ')),
        },
        undecidedDate && {
          name: 'dateOrder',
          text: `Which comes first in ${quoted(undecidedDate)}, the day or the month?`,
          options: optionsOf(Object.keys(DATE_ORDERS), (order) => DATE_ORDERS[order]),
        },
        ...[...bareAmounts].map(([kind, cell]) => ({
          name: `${kind}Unit`,
          text: `Which unit are ${UNIT_QUESTIONS[kind].things} like ${quoted(cell)} in?`,
          options: optionsOf(UNIT_QUESTIONS[kind].units),
        })),
      ];
      return asked.filter(Boolean).map((question) => ({ answer: given[question.name] ?? null, ...question }));
    },

    /** A function from cells to their Row, or to nothing if they are another child's. */
    rowsOf(table) {
      const [order, child] = [evidentOrder(table) ?? given.dateOrder, chosenChild()];
      const answers = {
        zone: () => given.timeZone,
        clockOf: zoneClock,
        unitOf: (kind) => given[`${kind}Unit`],
        dateOf: (dates) => (order ? dates[order] : Object.values(dates).find(Boolean)),
      };
      return (cells) => {
        const row = new Row(table.columns, cells, answers);
        const { id } = childOf(table.format, row);
        return children.size < 2 || !id || id === child ? row : undefined;
      };
    },
  };
}
