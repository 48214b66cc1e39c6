import swagger from '@fastify/swagger';
import websocket from '@fastify/websocket';
import Fastify, { LogController, type FastifyInstance } from 'fastify';
import { jsonSchemaTransform, validatorCompiler } from 'fastify-type-provider-zod';
import helmet from 'helmet';
import { version } from '../../package.json';
import { describeError } from '../describeError';
import type { Settings } from '../settings';
import { HOUR, MINUTE } from '../time';
import { drainOnClose } from './drain';
import { limitJson } from './json';
import { Refused, sendRefusal } from './refusal';

export interface LogStream {
  write(line: string): void;
}

export async function createApp(settings: Settings, stream: LogStream): Promise<FastifyInstance> {
  const app = Fastify({
    logger: {
      level: settings.LOG_LEVEL,
      stream,
      serializers: {
        req: ({ method }) => ({ method }),
        err: (error) => ({ type: error.name, message: '', stack: '', ...describeError(error) }),
      },
    },
    // Fastify's own lines hold the full address, and with it a sign-in link's token.
    logController: new LogController({ disableRequestLogging: true }),
    trustProxy: settings.TRUST_PROXY,
    requestTimeout: HOUR,
    // Above Caddy's two minutes. A proxy that reuses a connection as it is closed answers 502.
    keepAliveTimeout: 3 * MINUTE,
    frameworkErrors: sendRefusal,
  });
  app.setValidatorCompiler(validatorCompiler);
  // Handlers are typed by the route table and phones check each reply, so none is parsed here.
  app.setSerializerCompiler(() => (data) => JSON.stringify(data));
  limitJson(app);
  app.setErrorHandler(sendRefusal);
  app.setNotFoundHandler((request, reply) => sendRefusal(new Refused('not_found'), request, reply));
  const setSafetyHeaders = helmet();
  app.addHook('onRequest', (request, reply, done) => {
    reply.header('cache-control', 'no-store');
    setSafetyHeaders(request.raw, reply.raw, () => done());
  });
  app.addHook('onResponse', ({ log, method, routeOptions }, { statusCode, elapsedTime }, done) => {
    log.info({ method, route: routeOptions.url, statusCode, ms: Math.round(elapsedTime) });
    done();
  });

  await app.register(websocket, { options: { maxPayload: 256 } });
  await app.register(swagger, {
    openapi: {
      openapi: '3.1.0',
      info: { title: 'Beiratsakte', version },
      components: { securitySchemes: { session: { type: 'http', scheme: 'bearer' } } },
    },
    transform: jsonSchemaTransform,
  });
  drainOnClose(app);
  return app;
}
