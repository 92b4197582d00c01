import compress from '@fastify/compress';
import multipart from '@fastify/multipart';
import swagger from '@fastify/swagger';
import websocket from '@fastify/websocket';
import Fastify, { LogController } from 'fastify';
import { z } from 'zod';
import { repeatWritesSafely } from './modules/writes/index.js';
import { controlAccess, PUBLIC } from './platform/http/access.js';
import {
  applyHttpConventions,
  sendError,
} from './platform/http/conventions.js';
import { swaggerOptions } from './platform/http/openapi.js';
import { socketOptions } from './platform/http/phoenix.js';
import { webApp } from './platform/http/webApp.js';
import { ROUTES } from './routes.js';

const MAX_JSON_BYTES = 64 * 1024;

async function api(app, context) {
  controlAccess(app, context.sessions);
  repeatWritesSafely(app, context);
  await app.register(multipart);
  ROUTES.forEach(addRoutes => addRoutes(app, context));
  app.get(
    '/openapi.json',
    {
      config: { access: PUBLIC },
      schema: {
        summary: 'This document',
        response: { 200: z.looseObject({}) },
      },
    },
    async () => app.swagger(),
  );
}

/** The whole API and the browser app, not yet listening. `extend` may add hooks first. */
export async function buildApp(context, extend = () => {}) {
  const app = Fastify({
    loggerInstance: context.log,
    childLoggerFactory: logger => logger,
    logController: new LogController({ disableRequestLogging: true }),
    exposeHeadRoutes: false,
    bodyLimit: MAX_JSON_BYTES,
    requestTimeout: 120_000,
    // While draining, a request on a connection that is still open is answered like any other.
    return503OnClosing: false,
    trustProxy: context.settings.trustProxy,
    frameworkErrors: sendError,
  });
  applyHttpConventions(app);
  extend(app);
  await app.register(swagger, swaggerOptions);
  await app.register(websocket, {
    options: socketOptions,
    // A broken frame is the client's fault and not worth a log line.
    errorHandler: (_error, socket) => socket.terminate(),
  });
  await app.register(compress, {
    threshold: 4096,
    zlibOptions: { level: 3 },
    // Up to here compressing at once takes less of this thread than a stream does.
    syncThreshold: 256 * 1024,
    encodings: ['gzip'],
    globalDecompression: false,
  });
  await app.register(scope => api(scope, context));
  await app.register(webApp, { webDir: context.settings.webDir });
  return app;
}
