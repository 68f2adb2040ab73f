// Every route names its access rule, and one pair of hooks enforces them all.
import { uuid } from '#core/fields.js';
import { prepared } from '../database/prepared.js';
import { ApiError, forbidden, gone, notFound, signedOut } from './errors.js';
import { createThrottle } from './throttle.js';

export const anyone = { config: { access: { isPublic: true } } };
export const signedIn = { config: { access: {} } };

/**
 * For members of the family that holds the record whose id is in `field` (of the path, else of the
 * body, or the query where there is none). Sets `request.access` to `{ id, familyId, userId, isOwner, rule }`.
 */
export const membersOf = (kind, field = 'id') => ({ config: { access: { kind, field } } });
export const ownerOf = (kind, field = 'id') => ({ config: { access: { kind, field, ownerOnly: true } } });

const recordId = uuid('The id');

const findMembership = prepared((db, { id, kind, userId }) =>
  db('changes')
    .join('families', 'families.id', 'changes.familyId')
    .leftJoin('members', (join) => join.on('members.familyId', 'families.id').andOnVal('members.userId', userId))
    // A deleted baby's records are gone at once, though erasing them takes a while.
    .leftJoin('erasures', (join) =>
      join
        .on('erasures.familyId', 'families.id')
        .andOn((either) => either.on('subjectId', 'babyId').orOn('subjectId', 'recordId')),
    )
    .where({ recordId: id, kind })
    .first('changes.familyId', 'deleted', 'ownerId', 'userId', 'subjectId as erasedWith'),
);

export async function checkMembership(db, userId, rule, givenId) {
  const { kind, field, ownerOnly } = rule;
  const { label, name } = kind;
  if (givenId == null) throw new ApiError(400, 'invalid', `${field} is required.`, field);
  const { data: id } = recordId.safeParse(givenId);
  const found = id && (await findMembership(db, { id, kind: name, userId }));
  if (!found) throw notFound(label, field);
  if (!found.userId) throw new ApiError(403, 'not_a_member', 'You are not a member of this family.');
  if (found.deleted || found.erasedWith) throw gone(label, field);
  const isOwner = found.ownerId === userId;
  if (ownerOnly && !isOwner) throw forbidden('Only the family’s owner can do this.');
  return { id, familyId: found.familyId, userId, isOwner, rule };
}

export const bearerToken = (request) => /^Bearer +(\S+)$/i.exec(request.headers.authorization ?? '')?.[1];

/** `findSessionUser(db, token)` resolves to the id of the user whom a bearer token signs in. */
export function enforceAccess(app, findSessionUser) {
  const { db, settings } = app;
  const requests = createThrottle({ what: 'requests', times: settings.requestsPerMinute, minutes: 1 });

  app.decorateRequest('userId', null);
  app.decorateRequest('access', null);
  app.decorate('guardedRoutes', []);

  app.addHook('onRoute', ({ method, url, config }) => {
    if (!config?.access) throw new Error(`${method} ${url} names no access rule.`);
    app.guardedRoutes.push({ method, url, ...config.access });
  });

  app.addHook('onRequest', async (request) => {
    const rule = request.routeOptions.config.access;
    if (!rule || rule.isPublic) return;
    // A route whose callers cannot send a header brings its own `identify`.
    request.userId = (await rule.identify?.(request)) ?? (await findSessionUser(db, bearerToken(request)));
    if (!request.userId) throw signedOut();
    if (settings.requestsPerMinute) await requests.count(request.userId);
  });

  app.addHook('preHandler', async (request) => {
    const rule = request.routeOptions.config.access;
    if (!rule?.kind) return;
    const givenId = request.params[rule.field] ?? (request.body ?? request.query)[rule.field];
    request.access = await checkMembership(db, request.userId, rule, givenId);
  });
}
