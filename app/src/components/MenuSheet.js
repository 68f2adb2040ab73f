import { Row } from './Card';
import { Sheet } from './Sheet';

/** Rarely used actions, each a Row's props. Choosing one closes the sheet. */
export function MenuSheet({ rows, ...sheet }) {
  function choose({ onPress }) {
    sheet.onClose();
    onPress();
  }
  return (
    <Sheet {...sheet}>
      {rows.map((row) => (
        <Row key={row.title} {...row} onPress={() => choose(row)} />
      ))}
    </Sheet>
  );
}
