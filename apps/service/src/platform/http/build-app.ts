import fastifyStatic from '@fastify/static';
import swagger from '@fastify/swagger';
import { once } from 'es-toolkit';
import {
  jsonSchemaTransform,
  jsonSchemaTransformObject,
  serializerCompiler,
  validatorCompiler,
} from 'fastify-type-provider-zod';
import manifest from '../../../../../package.json' with { type: 'json' };
import type { Context } from '../context';
import type { ServiceModule } from '../module';
import { MEDIA_DIR } from '../paths';
import { createApp, type App } from './app';
import { prepareJson, PUBLIC_CONTENT, sendPrepared } from './prepared-reply';

export async function serveMedia(app: App): Promise<void> {
  await app.register(fastifyStatic, {
    root: MEDIA_DIR,
    prefix: '/media/',
    cacheControl: false,
    setHeaders: (reply) => void reply.header('cache-control', PUBLIC_CONTENT),
  });
}

export async function buildApp(context: Context, modules: ServiceModule[]): Promise<App> {
  const app = createApp(context);
  app.setValidatorCompiler(validatorCompiler);
  app.setSerializerCompiler(serializerCompiler);

  await app.register(swagger, {
    openapi: { openapi: '3.1.0', info: { title: 'CPR Companion', version: manifest.version } },
    transform: (route) =>
      route.url.startsWith('/api/') ? jsonSchemaTransform(route) : { url: route.url, schema: { hide: true } },
    transformObject: jsonSchemaTransformObject,
  });
  await serveMedia(app);

  const document = once(() => prepareJson(app.swagger()));
  app.get('/api/openapi.json', { schema: { hide: true } }, (request, reply) =>
    sendPrepared(request, reply, document()),
  );

  // Each module has a scope of its own, so that its hooks and parsers reach no other.
  for (const { api, staffApi, pages } of modules) {
    for (const routes of [api, staffApi]) {
      if (routes) await app.register(async (scope: App) => routes(scope, context), { prefix: '/api' });
    }
    if (pages) await app.register(async (scope: App) => pages(scope, context));
  }
  return app;
}
