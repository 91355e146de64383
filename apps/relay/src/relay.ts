import cors from '@fastify/cors';
import swagger from '@fastify/swagger';
import { MAX_BODY_BYTES } from '@phone-guide/protocol';
import fastify, { type FastifyInstance, LogController } from 'fastify';
import { jsonSchemaTransform, serializerCompiler, validatorCompiler } from 'fastify-type-provider-zod';
import { accountRoutes, requireToken, signInRoutes } from './auth/routes.ts';
import { createSignIn } from './auth/sign-in.ts';
import { createAuthStore } from './auth/store.ts';
import { openDatabase } from './database/open.ts';
import { sweep } from './database/sweep.ts';
import type { Database } from './database/types.ts';
import { kindOf, RelayError } from './errors.ts';
import { familyRoutes } from './family/routes.ts';
import { limitBytesInFlight } from './http/allowance.ts';
import { type Api, describeRoutes } from './http/api.ts';
import { drainOnClose } from './http/drain.ts';
import { createErrorHandler } from './http/errors.ts';
import { createLogger } from './http/logger.ts';
import { observeRequests, operationRoutes } from './http/operations.ts';
import { warnOfUntrustedProxy } from './http/proxy.ts';
import { createLimiter } from './limiter.ts';
import { createMetrics } from './metrics.ts';
import { modelRoutes } from './model/routes.ts';
import { createDigest } from './secret.ts';
import type { Services } from './services.ts';
import type { Settings } from './settings.ts';
import { MINUTE_MS } from './time.ts';
import { Upstream } from './upstream.ts';

/** Enough for the largest body on a slow mobile link. */
const REQUEST_TIMEOUT_MS = MINUTE_MS;
/** Longer than Caddy's two minutes. A proxy that reuses a connection just as the relay closes it answers 502. */
const KEEP_ALIVE_MS = 130_000;
const SWEEP_INTERVAL_MS = MINUTE_MS;
const TIDY_INTERVAL_MS = 15 * MINUTE_MS;

export interface RelayOptions {
  /** The absolute path of the app's web export, to serve on the same origin. */
  webRoot?: string;
  /** Takes the sign-in codes when no gateway is set. The default is standard output. */
  print?: (line: string) => void;
  /** Takes each line of the log. The default is standard error. */
  log?: (line: string) => void;
  /** Used in place of the one in the settings, and closed with the relay. */
  database?: Database;
}

function registerRoutes(app: FastifyInstance, services: Services): void {
  const authStore = createAuthStore(services.database);
  app.register(async (api: Api) => {
    api.addHook('onRequest', (_request, reply, done) => {
      reply.header('cache-control', 'no-store');
      done();
    });
    api.register(async (open: Api) => {
      describeRoutes(open, []);
      operationRoutes(open, services);
      signInRoutes(open, createSignIn(services, authStore));
    });
    api.register(async (signedIn: Api) => {
      requireToken(signedIn, authStore);
      const hold = limitBytesInFlight(signedIn);
      accountRoutes(signedIn, authStore);
      familyRoutes(signedIn, services, hold);
      modelRoutes(signedIn, services);
    });
  });
}

function createServer(services: Services, log: (line: string) => void): FastifyInstance {
  const handleError = createErrorHandler(services.metrics);
  const app = fastify({
    loggerInstance: createLogger(services.settings, { write: log }),
    logController: new LogController({ disableRequestLogging: true }),
    bodyLimit: MAX_BODY_BYTES,
    requestTimeout: REQUEST_TIMEOUT_MS,
    keepAliveTimeout: KEEP_ALIVE_MS,
    trustProxy: services.settings.TRUSTED_PROXIES ?? false,
    frameworkErrors: handleError,
    forceCloseConnections: true,
  });
  drainOnClose(app);
  app.setValidatorCompiler(validatorCompiler).setSerializerCompiler(serializerCompiler).setErrorHandler(handleError);
  app.setNotFoundHandler((request, reply) => handleError(new RelayError('not_found'), request, reply));
  return app;
}

/** The whole relay, with its database open and migrated, but not yet listening. */
export async function buildRelay(settings: Settings, options: RelayOptions = {}): Promise<FastifyInstance> {
  const { webRoot, print = console.log, log = (line) => process.stderr.write(line) } = options;
  const database = options.database ?? (await openDatabase(settings));
  const digest = createDigest(settings);
  const spend = createLimiter(database, digest);
  const services = { settings, database, digest, spend, print, upstream: new Upstream(), metrics: createMetrics() };

  const app = createServer(services, log);
  observeRequests(app, services);
  warnOfUntrustedProxy(app);
  if (settings.CORS_ORIGINS) app.register(cors, { origin: settings.CORS_ORIGINS, methods: ['GET', 'POST', 'DELETE'] });
  app.register(swagger, {
    transform: jsonSchemaTransform,
    openapi: {
      openapi: '3.1.0',
      info: { title: 'Phone Guide relay', version: '1' },
      components: { securitySchemes: { token: { type: 'http', scheme: 'bearer' } } },
    },
  });
  registerRoutes(app, services);
  if (webRoot) app.register((await import('./http/web-app.ts')).webApp, { root: webRoot });

  const repeat = (name: string, job: () => Promise<void>, intervalMs: number): NodeJS.Timeout =>
    setInterval(() => {
      job().catch((error: unknown) =>
        app.log.warn({ reason: error instanceof RelayError ? error.reason : kindOf(error) }, `${name} failed`),
      );
    }, intervalMs).unref();
  const timers = [
    repeat('sweep', () => sweep(database.db), SWEEP_INTERVAL_MS),
    repeat('tidy', database.tidy, TIDY_INTERVAL_MS),
  ];
  app.addHook('onClose', async () => {
    for (const timer of timers) clearInterval(timer);
    await Promise.all([services.upstream.close(), database.close()]);
  });
  await app.ready();
  return app;
}
