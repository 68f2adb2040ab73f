import { useState } from 'react';
import { COUNTED } from '#core/imports/vocabulary.js';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { Stack } from '../../components/layout';
import { Stats } from '../../components/Stats';
import { Txt } from '../../components/Txt';
import { recordsIn, showCount, showMany, showSpan } from './wording';

const SHOWN_AT_FIRST = 3;

function RowList({ title, rows, count }) {
  const [isOpen, setOpen] = useState(false);
  const shown = isOpen ? rows : rows.slice(0, SHOWN_AT_FIRST);
  if (!count) return null;
  return (
    <Card title={`${title} (${showCount(count)})`}>
      {shown.map(({ file, line, reason }, index) => (
        <Stack key={index} gap="none">
          <Txt variant="label">{line ? `${file}, line ${line}` : file}</Txt>
          <Txt variant="small" color="muted">
            {reason}
          </Txt>
        </Stack>
      ))}
      {shown.length < rows.length && <Button kind="text" title="Show more" onPress={() => setOpen(true)} />}
      {isOpen && count > rows.length && <Txt color="muted">And {showCount(count - rows.length)} more.</Txt>}
    </Card>
  );
}

/** What a preview would add, or what an import added. */
export function ImportReport({ report, baby }) {
  const { id, counts, firstDate, alreadyHere, duplicates, otherChildren, endedSleeps } = report;
  const figures = Object.entries(COUNTED)
    .filter(([name]) => counts[name])
    .map(([name, label]) => ({ label, value: showCount(counts[name]) }));
  const asides = [
    alreadyHere && `Already here: ${showMany(alreadyHere, 'record')}.`,
    duplicates && `Repeated in the files, and counted once: ${showMany(duplicates, 'record')}.`,
    otherChildren && `Left out as another child’s: ${showMany(otherChildren, 'row')}.`,
    endedSleeps && `Given the end that was missing: ${showMany(endedSleeps, 'sleep')}.`,
  ].filter(Boolean);
  const title = id ? `Added for ${baby.name}` : `To add for ${baby.name}`;
  return (
    <>
      <Card title={recordsIn(report) ? title : 'Nothing new to add'}>
        {Boolean(firstDate) && <Txt color="muted">{showSpan(report)}</Txt>}
        {figures.length > 0 && <Stats figures={figures} />}
        {asides.length > 0 && (
          <Txt variant="small" color="muted">
            {asides.join('\n')}
          </Txt>
        )}
      </Card>
      <RowList title={id ? 'Skipped' : 'Will be skipped'} rows={report.skipped} count={report.skippedCount} />
      <RowList title="Kept as words" rows={report.warnings} count={report.warningCount} />
    </>
  );
}
