import fastifyStatic from '@fastify/static';

export const HASHED_NAME = /[.-][0-9a-f]{32}\./;

/** Serves the web build. Any other page address gets the app, which reads the address itself. */
export async function serveWebBuild(app, root) {
  await app.register(fastifyStatic, {
    root,
    preCompressed: true,
    cacheControl: false,
    setHeaders(response, path) {
      response.setHeader('cache-control', HASHED_NAME.test(path) ? 'public, max-age=31536000, immutable' : 'no-cache');
    },
  });
  app.setNotFoundHandler((request, reply) => {
    const wantsPage = request.method === 'GET' && request.headers.accept?.includes('text/html');
    return wantsPage ? reply.sendFile('index.html') : reply.code(404).send({ code: 'gone' });
  });
}
