import { CONSOLE_LIMITS, newLogo, workspaceFields, workspaceSettings } from '#domain/console.js';
import { normaliseLogo } from '#documents';
import { Problem } from '../../core/problems.js';
import { currentWorkspace } from '../../repositories/workspaces.js';
import { changeWorkspace } from '../../services/console/workspaceSettings.js';
import { asAdmin, asAdminAfter } from './asAdmin.js';

const response = { 200: workspaceSettings };

function readLogo(bytes) {
  if (bytes.length <= CONSOLE_LIMITS.logoBytes) return normaliseLogo(bytes);
  throw new Problem(413, 'too_large', `A logo can be at most ${CONSOLE_LIMITS.logoBytes / 2 ** 20} MB`);
}

export async function workspaceRoutes(app) {
  app.get(
    '/workspace',
    { schema: { summary: 'Read the workspace settings', response } },
    asAdmin(currentWorkspace),
  );
  app.patch(
    '/workspace',
    { schema: { summary: 'Change the workspace settings', body: workspaceFields.partial(), response } },
    asAdmin((scope, { body }) => changeWorkspace(scope, body)),
  );
  app.put(
    '/workspace/logo',
    // Base64 is a third longer than its bytes.
    {
      schema: { summary: 'Set the logo', body: newLogo, response },
      bodyLimit: CONSOLE_LIMITS.logoBytes * 1.5,
    },
    asAdminAfter(
      ({ body }) => readLogo(Buffer.from(body.image, 'base64')),
      (scope, png) => changeWorkspace(scope, { logo: png.toString('base64') }),
    ),
  );
  app.delete(
    '/workspace/logo',
    { schema: { summary: 'Remove the logo', response } },
    asAdmin((scope) => changeWorkspace(scope, { logo: null })),
  );
}
