import { keyword } from './cells.js';

const METRIC_UNIT = /^(ml|kg|cm)$/;

/**
 * A header as a map from names to columns. "Left amount (oz.)" has the name `leftamount` and the unit `oz`. Several
 * columns can share a name, as when an amount is given in two units; the metric one then comes first.
 */
export function columnsOf(header) {
  const columns = new Map();
  for (const [index, cell] of header.entries()) {
    const [title, bracketed] = cell.normalize('NFKC').split('(');
    const unit = bracketed && keyword(bracketed);
    const name = keyword(unit === 'epoch' ? cell : title);
    const column = {
      index,
      unit,
      label: cell
        .replace(/^\[.*?\]/, '')
        .replaceAll('_', ' ')
        .trim()
        .toLowerCase(),
    };
    const others = columns.get(name) ?? [];
    columns.set(name, METRIC_UNIT.test(unit) ? [column, ...others] : [...others, column]);
  }
  // Sorted, so that a row's words do not depend on the columns' order.
  return new Map([...columns.keys()].sort().map((name) => [name, columns.get(name)]));
}
