import { createHash } from 'node:crypto';
import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import helmet from '@fastify/helmet';

function inlineScriptHashes(webRoot) {
  const page = webRoot ? readFileSync(join(webRoot, 'index.html'), 'utf8') : '';
  const scripts = [...page.matchAll(/<script>(.*?)<\/script>/gs)];
  return scripts.map(([, code]) => `'sha256-${createHash('sha256').update(code).digest('base64')}'`);
}

export function addSecurityHeaders(app, webRoot) {
  return app.register(helmet, {
    contentSecurityPolicy: {
      useDefaults: false,
      directives: {
        defaultSrc: ["'self'"],
        scriptSrc: ["'self'", "'wasm-unsafe-eval'", ...inlineScriptHashes(webRoot)],
        // The decoder of HEIC photos starts its worker from its own text.
        workerSrc: ["'self'", 'blob:'],
        // React Native for Web writes its styles into the page as it runs.
        styleSrc: ["'self'", "'unsafe-inline'"],
        imgSrc: ["'self'", 'blob:', 'data:'],
        connectSrc: ["'self'", 'blob:', 'data:'],
        frameSrc: [app.config.mapsKey ? 'https://www.google.com' : "'none'"],
        objectSrc: ["'none'"],
        baseUri: ["'none'"],
        formAction: ["'self'"],
        frameAncestors: ["'none'"],
      },
    },
    // A maps key is tied to a site by its origin.
    referrerPolicy: { policy: 'strict-origin' },
    strictTransportSecurity: { includeSubDomains: false },
  });
}
