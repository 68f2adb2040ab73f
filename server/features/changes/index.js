import { blankable, decimal, object, parse, text } from '#core/fields.js';
import { findSessionUser } from '../accounts/sessions.js';
import { prepared } from '../../platform/database/prepared.js';
import { bearerToken, checkMembership, membersOf } from '../../platform/http/access.js';
import { signedOut } from '../../platform/http/errors.js';
import { RESET } from '../../platform/records/familyWrite.js';
import { familyKind } from '../../platform/records/kinds.js';
import { cursorAt, positionColumns } from '../../platform/records/cursor.js';

const LONGEST_WAIT_SECONDS = 25;
// A phone further behind than this does better to fetch its screens afresh.
const MOST_CHANGES = 400;

const rule = membersOf(familyKind, 'familyId');
const query = object({
  cursor: blankable(text('The cursor', 100)),
  wait: decimal('wait').default(LONGEST_WAIT_SECONDS),
});

const findPosition = prepared((db, { id }) => db('families').where({ id }).first(positionColumns(db)));
const findChanges = prepared((db, { familyId, first, last }) =>
  db('changes')
    .where({ familyId })
    .whereBetween('sequence', [first, last])
    .orderBy('sequence')
    .limit(MOST_CHANGES + 1)
    .select('recordId', 'kind', 'deleted'),
);

async function readPosition(db, familyId) {
  const position = await findPosition(db, { id: familyId });
  return { ...position, cursor: position && cursorAt(position) };
}

async function withRecords(app, viewer, changes) {
  const records = new Map();
  for (const name of new Set(changes.map(({ kind }) => kind))) {
    const ids = changes.filter(({ kind, deleted }) => kind === name && !deleted).map(({ recordId }) => recordId);
    for (const record of await app.kinds[name].load(app.db, ids, viewer, app)) records.set(record.id, record);
  }
  return changes.map(({ kind, recordId }) => ({ kind, id: recordId, record: records.get(recordId) ?? null }));
}

async function changesSince(app, viewer, cursor, position) {
  const [epoch, sequence, contentRevision] = cursor?.split('.') ?? [];
  const answer = {
    items: [],
    nextCursor: position.cursor,
    contentChanged: contentRevision !== position.contentRevision,
  };
  // The epoch changes when a backup is restored, which makes every earlier cursor meaningless.
  if (epoch !== position.epoch || !/^\d+$/.test(sequence) || sequence > position.sequence)
    return { ...answer, reset: true };
  const { familyId } = viewer;
  const changes = await findChanges(app.db, { familyId, first: Number(sequence) + 1, last: position.sequence });
  if (changes.length > MOST_CHANGES || changes.some(({ kind }) => kind === RESET.name))
    return { ...answer, reset: true };
  return { ...answer, items: await withRecords(app, viewer, changes), reset: false };
}

async function waitForNews(request, cursor, seconds, response) {
  const [app, { familyId }] = [request.server, request.access];
  const giveUp = new AbortController();
  const timer = setTimeout(() => giveUp.abort(), seconds * 1000);
  response.once('close', () => giveUp.abort());
  try {
    for (;;) {
      // Listening starts before looking, so a write in between is not missed.
      const woken = app.changeSignal.next(familyId, giveUp.signal);
      if (!(await findSessionUser(app.db, bearerToken(request)))) throw signedOut();
      const position = await readPosition(app.db, familyId);
      if (!cursor || position.cursor !== cursor || giveUp.signal.aborted || app.changeSignal.isClosed())
        return position;
      await woken;
    }
  } finally {
    clearTimeout(timer);
    giveUp.abort();
  }
}

async function routes(app) {
  app.get('/changes', rule, async (request, reply) => {
    const { cursor, wait } = parse(query, request.query);
    const { familyId, userId } = request.access;
    const position = await waitForNews(request, cursor, Math.max(0, Math.min(wait, LONGEST_WAIT_SECONDS)), reply.raw);
    // The caller may have been removed while waiting.
    const viewer = await checkMembership(app.db, userId, rule.config.access, familyId);
    return changesSince(app, viewer, cursor, position);
  });
}

export default { routes };
