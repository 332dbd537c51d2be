import cors from '@fastify/cors';
import rateLimit from '@fastify/rate-limit';
import swagger from '@fastify/swagger';
import Fastify, {
  LogController,
  type FastifyError,
  type FastifyInstance,
  type FastifyReply,
  type FastifyRequest,
} from 'fastify';
import { jsonSchemaTransform, serializerCompiler, validatorCompiler } from 'fastify-type-provider-zod';
import type { Database } from '../db/schema';
import { describe, Refusal } from '../errors';
import type { Settings } from '../settings';
import { createVerifier } from '../stores/verifier';
import { accountRoutes } from './accountRoutes';
import { publicRoutes } from './publicRoutes';
import { updateRoutes } from './updateRoutes';
import { isNavigation, sendApp, serveWeb } from './web';

const BODY_LIMIT = 16_384;
/** How often Node looks for requests that are past their time. Left alone, it looks every 30 seconds. */
const TIMEOUT_CHECK_MS = 500;

export interface AppOptions {
  db: Database;
  settings: Settings;
  /** The built web app. Without it, only the API is served. */
  webFolder?: string;
  /** What `npm run update:publish` wrote. Without it, phones are told that there is no update. */
  updatesFolder?: string;
  logStream?: { write: (line: string) => void };
}

/** Logs name the route and never the address, query, headers or body, which can hold a secret or a user's fine. */
function answerError(error: FastifyError | Refusal, request: FastifyRequest, reply: FastifyReply): void {
  const status = error.statusCode ?? 500;
  if (status >= 500) request.log.error({ route: request.routeOptions.url }, describe(error));
  const send = (code: number, refusal: Refusal): void =>
    void reply.code(code).header('cache-control', 'no-store').send({ code: refusal.code, message: refusal.message });

  if (error instanceof Refusal) send(status, error);
  else if (status === 413) send(status, new Refusal('tooLarge', `A request may hold ${BODY_LIMIT} bytes.`));
  else if (status < 500) send(status, new Refusal('badRequest', error.message));
  else send(503, new Refusal('unavailable', 'The server cannot answer now. Try again later.'));
}

export async function buildApp(options: AppOptions): Promise<FastifyInstance> {
  const { db, settings, webFolder, updatesFolder, logStream } = options;
  const requestTimeout = settings.REQUEST_SECONDS * 1000;
  const verify = createVerifier(settings);
  const app = Fastify({
    bodyLimit: BODY_LIMIT,
    requestTimeout,
    // Where the headers' limit is the longer one, as its default is, Node gives that much time to the body.
    http: { requestTimeout, headersTimeout: requestTimeout, connectionsCheckingInterval: TIMEOUT_CHECK_MS },
    trustProxy: settings.TRUST_PROXY ?? false,
    logger: { level: settings.LOG_LEVEL, stream: logStream, serializers: { req: ({ method }) => ({ method }) } },
    logController: new LogController({ disableRequestLogging: true }),
    childLoggerFactory: (logger) => logger,
    frameworkErrors: answerError,
  });
  app.setValidatorCompiler(validatorCompiler).setSerializerCompiler(serializerCompiler).setErrorHandler(answerError);
  app.setNotFoundHandler((request, reply) => {
    if (webFolder && isNavigation(request)) return sendApp(reply);
    reply.header('vary', 'Accept');
    throw new Refusal('notFound', 'There is no such route. /openapi.json lists them.');
  });

  await app.register(swagger, {
    transform: jsonSchemaTransform,
    openapi: {
      info: { title: 'Traffic Fine Calculator API', version: '1' },
      components: { securitySchemes: { session: { type: 'http', scheme: 'bearer' } } },
    },
  });
  // Any origin may call: there are no cookies, so a page gains nothing that it could not ask for directly.
  await app.register(cors, { origin: '*', methods: ['GET', 'POST', 'PUT', 'DELETE'], maxAge: 86_400 });
  if (webFolder) await serveWeb(app, webFolder);

  await app.register(async (api) => {
    await api.register(rateLimit, {
      max: settings.REQUESTS_PER_MINUTE,
      addHeadersOnExceeding: { 'x-ratelimit-limit': false, 'x-ratelimit-remaining': false, 'x-ratelimit-reset': false },
      errorResponseBuilder: (_request, { after }) =>
        new Refusal('tooManyRequests', `Too many requests. Try again in ${after}.`),
    });
    await api.register(publicRoutes, { db, hasWeb: Boolean(webFolder) });
    await api.register(accountRoutes, { db, verify });
    await api.register(updateRoutes, { folder: updatesFolder });
  });
  return app;
}
