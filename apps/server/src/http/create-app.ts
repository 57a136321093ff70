import cookies from '@fastify/cookie';
import type { Endpoint } from '@scooter/api/endpoint';
import { endpoints, type Route } from '@scooter/api/table';
import { MINUTE_MS } from '@scooter/domain/time';
import Fastify, { type FastifyInstance } from 'fastify';
import type { Context } from '../context';
import type { AnyFeature } from '../feature';
import { addEndpoint } from './add-endpoint';
import { addApiReference } from './api-reference';
import type { FindStaff } from './callers';
import { compileSerializer, compileValidator } from './compile-schemas';
import { addHealth } from './health';
import { errorHandler } from './problems';
import { requestIds } from './request-log';
import { addRouteHooks } from './route-hooks';
import { addWebApps } from './web-apps';

const MAX_JSON_BYTES = 2_000_000;

export async function createApp(
  ctx: Context,
  features: readonly AnyFeature[],
  findStaff: FindStaff,
): Promise<FastifyInstance> {
  const sendError = errorHandler(ctx.log);
  const { trustedProxies } = ctx.settings;
  // Given a logger, Fastify would make a child of it for every request. `request.log` does nothing: use `ctx.log`.
  const app = Fastify({
    genReqId: requestIds(),
    trustProxy: trustedProxies > 0 && ((_address, hop) => hop < trustedProxies),
    requestTimeout: 2 * MINUTE_MS,
    // A request that arrives on an open connection during shutdown is served, and the connection then closed.
    return503OnClosing: false,
    bodyLimit: MAX_JSON_BYTES,
    frameworkErrors: sendError,
  });
  app.decorateRequest('caller', null);
  app.decorateReply('refusalCode', null);
  app.setValidatorCompiler(compileValidator);
  app.setSerializerCompiler(compileSerializer);
  app.setErrorHandler(sendError);

  // Many clients send a JSON content type with no body to Start, Cancel and End.
  const parseJson = app.getDefaultJsonParser('error', 'error');
  app.removeAllContentTypeParsers();
  app.addContentTypeParser<string>('application/json', { parseAs: 'string' }, (request, text, done) =>
    text === '' ? done(null, undefined) : parseJson(request, text, done),
  );
  await app.register(cookies, { hook: false });

  addRouteHooks(app, ctx);
  addHealth(app, ctx);
  await addApiReference(app);
  for (const feature of features) {
    for (const [route, handle] of Object.entries(feature.handlers)) {
      const endpoint: Endpoint = endpoints[route as Route];
      addEndpoint(app, { route, endpoint, handle }, ctx, findStaff);
    }
    if (feature.plugin) app.register(feature.plugin);
  }
  await addWebApps(app);
  return app;
}
