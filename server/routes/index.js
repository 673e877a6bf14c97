import { createMisreadCheck } from '../actions/olderApps.js';
import { createCatalogueCache } from '../catalogue/cache.js';
import { createCatchUp } from '../catchUp.js';
import { noSession } from '../errors.js';
import { inStep } from '../http/inStep.js';
import { createMemberWrite } from '../http/memberWrite.js';
import { checkAccountIsReadable } from '../http/protocol.js';
import { resumeSession } from '../store/sessions.js';
import { accountRoutes } from './account.js';
import { blockRoutes } from './blocks.js';
import { challengeRoutes } from './challenges.js';
import { cheerRoutes } from './cheers.js';
import { curatorRoutes } from './curator.js';
import { discoveryRoutes } from './discovery.js';
import { entryRoutes } from './entries.js';
import { entryBatchRoutes } from './entryBatch.js';
import { friendRoutes } from './friends.js';
import { healthRoutes } from './health.js';
import { inviteRoutes } from './invites.js';
import { participationRoutes } from './participations.js';
import { passwordResetRoutes } from './passwordReset.js';
import { photoRoutes } from './photos.js';
import { publicRoutes } from './public.js';
import { reminderRoutes } from './reminders.js';
import { reportRoutes } from './reports.js';
import { saveRoutes } from './saves.js';
import { suggestionRoutes } from './suggestions.js';
import { syncRoutes } from './sync.js';
import { togetherRoutes } from './together.js';

const SIGNED_IN_ROUTES = [
  accountRoutes,
  discoveryRoutes,
  challengeRoutes,
  participationRoutes,
  entryRoutes,
  entryBatchRoutes,
  photoRoutes,
  saveRoutes,
  reminderRoutes,
  syncRoutes,
  friendRoutes,
  togetherRoutes,
  inviteRoutes,
  cheerRoutes,
  blockRoutes,
  reportRoutes,
  suggestionRoutes,
];

/** A route's `schema` holds its valibot schemas, and its `summary` and `gives` for the OpenAPI file. */
export async function apiRoutes(api, { services: given }) {
  const { database, now } = given;
  const catchUp = createCatchUp(given);
  const services = {
    ...given,
    catchUp,
    catalogue: createCatalogueCache(database),
    write: createMemberWrite(given),
  };
  const wouldMisread = createMisreadCheck(database);
  api.addHook('onClose', catchUp.stop);

  api.decorateRequest('session', null);
  api.addHook('onRequest', inStep());
  api.addHook('onRequest', (_request, reply, done) => {
    reply.header('cache-control', 'no-store').header('x-content-type-options', 'nosniff');
    done();
  });
  healthRoutes(api, services);
  publicRoutes(api, services);
  passwordResetRoutes(api, services);

  api.register(async (signedIn) => {
    signedIn.addHook('onRequest', async (request) => {
      const token = /^bearer +(\S+)$/i.exec(request.headers.authorization)?.[1];
      request.session = token && (await resumeSession(database, token, now()));
      if (!request.session) throw noSession();
      await catchUp.members(request.session, [request.session.userId]);
      await checkAccountIsReadable(request, wouldMisread);
    });
    for (const addRoutes of SIGNED_IN_ROUTES) addRoutes(signedIn, services);
    signedIn.register(async (curators) => curatorRoutes(curators, services), { prefix: '/curator' });
  });
}
