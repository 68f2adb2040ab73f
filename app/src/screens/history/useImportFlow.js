import { useRef, useState } from 'react';
import { IMPORT_LIMITS, IMPORT_TOO_LARGE } from '#core/imports/vocabulary.js';
import { pickFiles } from '../../services/device/input/pickFiles';
import { useImportActions } from '../../services/imports';
import { showingErrors } from '../../services/messages';
import { isTemporary } from '../../services/sync/http';

const START = { files: [], answers: {} };

/**
 * Pick, answer, preview, import. `report` is the server's last answer, and has an `id` once stored. `working` is
 * `preview` or `bringIn` while a request is out, with the share of the upload that is `sent`.
 */
export function useImportFlow(babyId) {
  const actions = useImportActions(babyId);
  const [state, setState] = useState(START);
  const latestRequest = useRef(0);

  /** Whatever request is still out no longer counts. */
  function show(next) {
    setState(next);
    return (latestRequest.current += 1);
  }

  async function request(working, next) {
    const number = show({ ...next, working, sent: 0, failed: null });
    const update = (changes) => number === latestRequest.current && setState((now) => ({ ...now, ...changes }));
    try {
      const report = await actions[working](next.files, next.answers, (sent) => update({ sent }));
      update({ working: null, report });
    } catch ({ message, status }) {
      update({ working: null, failed: { message, retry: isTemporary({ status }) && (() => request(working, next)) } });
    }
  }

  return {
    ...state,
    pick: showingErrors(async () => {
      const files = await pickFiles();
      if (files.reduce((sum, { size }) => sum + size, 0) > IMPORT_LIMITS.bytes)
        show({ ...START, failed: { message: IMPORT_TOO_LARGE } });
      else if (files.length) await request('preview', { ...START, files });
    }),
    answer(name, value) {
      const answers = { ...state.answers, [name]: value };
      // The counts on show were for the earlier answers.
      const next = { ...state, answers, report: { ...state.report, counts: null } };
      if (next.report.questions.every((question) => answers[question.name])) request('preview', next);
      else show({ ...next, working: null });
    },
    bringIn: () => request('bringIn', state),
    startOver: () => show(START),
  };
}
