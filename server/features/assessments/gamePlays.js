// A member's "We played this" for a game of the play plan.
import { PLAN_DAYS } from '#core/assessments/playPlan.js';
import { addDays } from '#core/calendar.js';
import { calendarDate, object, parse, requiredText } from '#core/fields.js';
import { LIMITS } from '#core/limits.js';
import { isInFuture } from '#core/localTime.js';
import { RuleError } from '#core/RuleError.js';
import { prepared } from '../../platform/database/prepared.js';
import { membersOf } from '../../platform/http/access.js';
import { wholeList } from '../../platform/http/paging.js';
import { babyKind, defineKind } from '../../platform/records/kinds.js';
import { createRecord, deleteRecord, insertRow } from '../../platform/records/writes.js';

const newPlay = object({ skillId: requiredText('The skill', 100), date: calendarDate('Date') });
const planQuery = object({ from: calendarDate('The first date') });

export const gamePlayKind = defineKind({
  name: 'gamePlay',
  label: 'played game',
  plural: 'played games',
  table: 'gamePlays',
  ofBaby: true,
  limit: { most: LIMITS.babyGamePlays, per: 'baby' },
  author: { column: 'authorId', onAccountDeletion: 'unattribute' },
});

const findPlays = prepared((db, { babyId, from, to }) =>
  db(gamePlayKind.table).where({ babyId }).whereBetween('date', [from, to]).orderBy('date').orderBy('id'),
);

function insertPlay(write, id, { access, body }) {
  const play = parse(newPlay, body);
  if (isInFuture(play.date, Date.now())) throw new RuleError('The date can’t be in the future.', 'date');
  return insertRow(write, gamePlayKind, { ...play, id, babyId: access.id, authorId: write.viewer.userId });
}

const anyMemberMay = () => {};

export function gamePlayRoutes(app) {
  const ofBaby = membersOf(babyKind, 'babyId');
  app.get('/game-plays', ofBaby, async ({ access, query }) => {
    const { from } = parse(planQuery, query);
    return wholeList(await findPlays(app.db, { babyId: access.id, from, to: addDays(from, PLAN_DAYS - 1) }));
  });
  app.post('/game-plays', ofBaby, (request, reply) =>
    createRecord(request, reply, gamePlayKind, (write, id) => insertPlay(write, id, request)),
  );
  app.delete('/game-plays/:id', membersOf(gamePlayKind), (request, reply) =>
    deleteRecord(request, reply, gamePlayKind, anyMemberMay),
  );
}
