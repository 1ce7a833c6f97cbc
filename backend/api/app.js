import { randomUUID } from 'node:crypto';
import fs from 'node:fs/promises';
import helmet from '@fastify/helmet';
import rateLimit from '@fastify/rate-limit';
import swagger from '@fastify/swagger';
import Fastify from 'fastify';
import { jsonSchemaTransform, validatorCompiler } from 'fastify-type-provider-zod';
import { sql } from 'kysely';
import { LIMITS } from '#domain/limits.js';
import { addressOf } from '../core/settings.js';
import { signInPages } from '../pages/index.js';
import { sendProblem } from './failures.js';
import { serializerCompiler } from './serializer.js';
import { apiV1 } from './v1/index.js';
import { webApps } from './webApps.js';

const REQUESTS_A_MINUTE = 6000;

const CONTENT_POLICY = {
  directives: {
    'img-src': ["'self'", 'data:', 'blob:'],
    'media-src': ["'self'", 'blob:'],
    'connect-src': ["'self'", 'data:', 'blob:'],
    'font-src': ["'self'", 'data:'],
    'style-src': ["'self'", "'unsafe-inline'"],
    // Signing in ends in a redirect to the app or a provider, and loopback installs have no HTTPS.
    'form-action': null,
    'upgrade-insecure-requests': null,
  },
};

const OPENAPI = {
  info: { title: 'Meeting Minutes', version: '1' },
  components: { securitySchemes: { session: { type: 'http', scheme: 'bearer', bearerFormat: 'JWT' } } },
  security: [{ session: [] }],
};

/** The whole HTTP application, not yet listening. `app.publicUrl()` is its address as people reach it. */
export async function buildApp(context) {
  const { tlsCert, tlsKey, trustProxy, port } = context.settings;
  const app = Fastify({
    loggerInstance: context.log,
    genReqId: () => randomUUID(),
    bodyLimit: LIMITS.jsonBytes,
    forceCloseConnections: true,
    trustProxy,
    https: tlsCert ? { cert: await fs.readFile(tlsCert), key: await fs.readFile(tlsKey) } : null,
  });
  app.decorate('context', context);
  app.decorate('publicUrl', () =>
    addressOf({ ...context.settings, port: app.server.address()?.port ?? port }),
  );
  app.decorateRequest('caller', null);
  app.setValidatorCompiler(validatorCompiler);
  app.setSerializerCompiler(serializerCompiler);
  app.setErrorHandler(sendProblem);

  await app.register(helmet, { contentSecurityPolicy: CONTENT_POLICY });
  // By person where there is one, since a whole office shares one address.
  await app.register(rateLimit, {
    max: REQUESTS_A_MINUTE,
    keyGenerator: (request) => request.caller?.userId ?? request.ip,
  });
  await app.register(swagger, { openapi: OPENAPI, transform: jsonSchemaTransform });

  app.get('/healthz', { schema: { hide: true } }, async () => {
    await sql`select`.execute(context.db);
    return { status: 'ok' };
  });
  await app.register(apiV1, { prefix: '/api/v1' });
  await app.register(signInPages, { prefix: '/auth' });
  await app.register(webApps);
  return app;
}
