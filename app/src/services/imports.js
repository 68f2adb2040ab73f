import { useQuery } from '@tanstack/react-query';
import { useAccount } from './session';

// The reply comes only when the last row is stored.
const TIMEOUT_MS = 30 * 60_000;
const PROGRESS_EVERY_MS = 700;
const listKey = (babyId) => ['derived', '/imports', { babyId }];

/** A baby's imports, newest first. An unfinished one says how far it is, so `isWatching` keeps asking. */
export function useImports(babyId, isWatching) {
  const { http } = useAccount();
  const { data } = useQuery({
    queryKey: listKey(babyId),
    queryFn: ({ signal }) => http.get('/imports', { params: { babyId }, signal }),
    refetchInterval: isWatching && PROGRESS_EVERY_MS,
  });
  return data?.items ?? [];
}

export function useImportActions(babyId) {
  const { http, queryClient } = useAccount();
  const refresh = () => queryClient.invalidateQueries({ queryKey: listKey(babyId) });

  function send(files, fields, onSent) {
    const form = new FormData();
    for (const [name, value] of Object.entries({ babyId, ...fields })) form.append(name, value);
    for (const { formPart } of files) form.append('file', formPart);
    return http.post('/imports', form, {
      // Without it, axios labels a form as URL-encoded on Android.
      headers: { 'Content-Type': 'multipart/form-data' },
      timeout: TIMEOUT_MS,
      onUploadProgress: ({ progress }) => onSent(progress ?? 0),
    });
  }

  return {
    preview: (files, answers, onSent) => send(files, { ...answers, preview: 'true' }, onSent),
    bringIn: (files, answers, onSent) => send(files, answers, onSent).finally(refresh),
    undo: (id) => http.delete(`/imports/${id}`, { timeout: TIMEOUT_MS }).finally(refresh),
  };
}
