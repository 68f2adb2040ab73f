import { useState } from 'react';
import { describeSources } from '#core/imports/vocabulary.js';
import { Button } from '../../components/Button';
import { Card, Row } from '../../components/Card';
import { Txt } from '../../components/Txt';
import { useImportActions } from '../../services/imports';
import { confirm, showingErrors, toast } from '../../services/messages';
import { recordsIn, showMany, showSpan } from './wording';

const UNFINISHED = {
  importing: 'Not finished. Import the same files again to add the rest.',
  undoing: 'Partly undone. Undo it again to remove the rest.',
};

export function EarlierImports({ baby, imports, onUndone }) {
  const { undo } = useImportActions(baby.id);
  const [undoingId, setUndoingId] = useState(null);

  const askToUndo = showingErrors(async (earlier) => {
    const message = `This removes its ${showMany(recordsIn(earlier), 'record')}, with any edits made since. A note that has been given a photo or video stays.`;
    if (!(await confirm({ title: 'Undo this import?', message, action: 'Undo import' }))) return;
    setUndoingId(earlier.id);
    await undo(earlier.id).finally(() => setUndoingId(null));
    onUndone();
    toast('The import was undone.');
  });

  const shown = imports.filter(recordsIn);
  if (!shown.length) return null;
  return (
    <Card title="Imported so far">
      {shown.map((earlier) => (
        <Row
          key={earlier.id}
          title={describeSources(earlier.sources)}
          detail={`${showMany(recordsIn(earlier), 'record')}, ${showSpan(earlier)}`}
          trailing={
            <Button
              kind="text"
              tone="coral"
              title="Undo"
              busy={undoingId === earlier.id}
              onPress={() => askToUndo(earlier)}
            />
          }
        >
          {earlier.status !== 'done' && undoingId !== earlier.id && (
            <Txt variant="small" color="coral">
              {UNFINISHED[earlier.status]}
            </Txt>
          )}
        </Row>
      ))}
    </Card>
  );
}
