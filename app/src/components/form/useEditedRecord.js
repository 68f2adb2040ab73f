import { useState } from 'react';
import { standsAlone } from '../../services/notSent';
import { useRecord, useRefusedWrites } from '../../services/records';
import { previewWrite } from '../../services/sync/writes';

/**
 * What an editor opens on: the record `id`, a write from "Not sent", or neither for a new record.
 * `opened` is the record as it was then, so that what is typed outlives others' changes and deletions;
 * `record` is as it is now; `proposed` is `opened` with the refused write applied.
 * Until `canOpen`, show `<Missing status={status}>`.
 */
export function useEditedRecord(kind, id, refusedKey) {
  const refusedWrites = useRefusedWrites();
  const [refused] = useState(refusedWrites.find(({ key }) => key === refusedKey));
  const { record, ...status } = useRecord(kind, refused && !standsAlone(refused) ? refused.recordId : id);
  const [opened, setOpened] = useState(record);
  if (record && record.id !== opened?.id) setOpened(record);

  // A refused edit whose record is gone is saved as a new one.
  const canOpen = Boolean(opened || (refused ? status.isLoaded || status.error?.status : !id));
  const proposed = refused ? previewWrite(opened ?? refused.base, refused) : opened;
  return { opened, proposed, record, refused, status, canOpen };
}
