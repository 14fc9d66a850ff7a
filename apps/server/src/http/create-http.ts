import swagger from '@fastify/swagger';
import { SERVER_TIME_HEADER } from '@groundstamp/core';
import Fastify, { LogController, type FastifyInstance } from 'fastify';
import { jsonSchemaTransform, validatorCompiler } from 'fastify-type-provider-zod';
import { compile, type ZodType } from 'zod';
import type { Services } from '../services';
import { handleError, notFound } from './errors';
import { loggerOptions } from './logging';
import { metricsRoutes } from './metrics';
import { requirePlainInput } from './plain-input';
import { prepareReply, sendPrepared, type PreparedReply } from './prepared-reply';

const BODY_LIMIT_BYTES = 16 * 1024;
const REQUEST_TIMEOUT_MS = 30_000;
const MAX_PARAM_LENGTH = 200;

/** Fastify with what every route shares: limits, validation, errors, logs, metrics and the OpenAPI document. */
export async function createHttp(services: Services): Promise<FastifyInstance> {
  const { clock, settings } = services;
  const app = Fastify({
    logger: loggerOptions(settings),
    // Request lines would hold client addresses and query strings.
    logController: new LogController({ disableRequestLogging: true }),
    bodyLimit: BODY_LIMIT_BYTES,
    requestTimeout: REQUEST_TIMEOUT_MS,
    routerOptions: { maxParamLength: MAX_PARAM_LENGTH },
    trustProxy: settings.TRUSTED_PROXIES ?? false,
    frameworkErrors: handleError,
  });
  app.setValidatorCompiler<ZodType>((route) => validatorCompiler({ ...route, schema: compile(route.schema) }));
  app.setSerializerCompiler<ZodType>(({ schema }) => {
    let compiled: ZodType | undefined;
    // Parsing drops every field that the schema does not name, so a stray column cannot leak.
    return (reply) => JSON.stringify((compiled ??= compile(schema)).parse(reply));
  });
  app.setErrorHandler(handleError);
  app.setNotFoundHandler(() => {
    throw notFound('route');
  });
  app.addHook('preValidation', requirePlainInput);
  app.addHook('onSend', (_request, reply, _payload, done) => {
    // The other security headers matter only to pages, so the web app's routes set them.
    reply.header(SERVER_TIME_HEADER, clock()).header('x-content-type-options', 'nosniff');
    done();
  });
  await app.register(swagger, {
    openapi: {
      info: { title: 'Groundstamp API', version: '1' },
      components: { securitySchemes: { session: { type: 'http', scheme: 'bearer', bearerFormat: 'JWT' } } },
    },
    transform: jsonSchemaTransform,
  });
  await metricsRoutes(app, services);
  let description: PreparedReply | undefined;
  app.get('/openapi.json', { schema: { hide: true } }, (request, reply) =>
    sendPrepared(request, reply, (description ??= prepareReply(JSON.stringify(app.swagger())))),
  );
  return app;
}
