import { exportName } from '#core/exports.js';
import { blankable, object, oneOf, parse } from '#core/fields.js';
import { deviceClock } from '#core/localTime.js';
import { nameIn } from '#core/permissions.js';
import { membersOf } from '../../platform/http/access.js';
import { linkTo, orByLink } from '../../platform/http/links.js';
import { familyKind } from '../../platform/records/kinds.js';
import { familiesOf } from '../families/queries.js';

const ofFamily = membersOf(familyKind);
const exportQuery = object({ media: blankable(oneOf('media', ['true', 'false'])) });

async function routes(app) {
  // A HEAD request would build the whole ZIP, only to drop it.
  app.get('/families/:id/export', { ...orByLink(ofFamily), exposeHeadRoute: false }, async (request, reply) => {
    const { access: viewer, query } = request;
    const withMedia = parse(exportQuery, query).media !== 'false';
    const { exportOf } = await import('./contents.js');
    const [family] = await familiesOf(app.db, viewer.userId, viewer.familyId);
    const nameOf = (userId) => nameIn(family, userId);
    const name = encodeURIComponent(exportName(family, Date.now(), deviceClock));
    reply.type('application/zip').header('content-disposition', `attachment; filename*=UTF-8''${name}`);
    return reply.send(exportOf({ app, viewer, family, nameOf, withMedia }));
  });

  app.get('/families/:id/export/link', ofFamily, async ({ access }) => ({
    path: await linkTo(app.db, `/families/${access.id}/export`, access.userId),
  }));
}

export default { routes };
