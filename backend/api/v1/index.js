import { authenticate } from '../../services/identity/sessions.js';
import { compressReplies } from '../compression.js';
import { consoleRoutes } from '../console/index.js';
import { refuseCrowdedBody } from '../crowdedBodies.js';
import { identityRoutes } from '../identity/index.js';
import { actionItemRoutes } from './actionItems.js';
import { documentRoutes } from './documents.js';
import { draftRoutes } from './drafts.js';
import { meetingRoutes } from './meetings.js';
import { minutesRoutes } from './minutes.js';
import { profileRoutes } from './profile.js';
import { recordingRoutes } from './recordings.js';
import { uploadRoutes } from './uploads.js';
import { workspaceRoutes } from './workspace.js';

const RESOURCES = [
  identityRoutes,
  actionItemRoutes,
  documentRoutes,
  draftRoutes,
  meetingRoutes,
  minutesRoutes,
  profileRoutes,
  recordingRoutes,
  uploadRoutes,
  workspaceRoutes,
];

/** Every route needs a session, unless its config says `public`. */
export async function apiV1(app) {
  await compressReplies(app);
  app.addHook('onRequest', async (request, reply) => {
    reply.header('cache-control', 'no-store');
    if (request.routeOptions.config.public) return;
    request.caller = await authenticate(
      app.context,
      /^Bearer (.+)$/i.exec(request.headers.authorization)?.[1],
    );
  });
  app.addHook('preValidation', refuseCrowdedBody);
  app.get('/openapi.json', { config: { public: true }, schema: { hide: true } }, () => app.swagger());

  for (const routes of RESOURCES) await app.register(routes);
  await app.register(consoleRoutes, { prefix: '/console' });
}
