import { existsSync } from 'node:fs';
import path from 'node:path';
import helmet from '@fastify/helmet';
import staticFiles from '@fastify/static';
import { notFound } from '../errors.js';
import { deletionPage } from './deletionPage.js';
import { invitePage } from './invitePage.js';
import { privacyPage } from './privacyPage.js';

// Expo names a built file with a 32-digit hash, and esbuild with an 8-character one.
const HASHED_NAME = /[.-]([0-9a-f]{32}|[0-9A-Z]{8})(@\dx)?\.\w+$/;

const OWN_PAGE_WITH_SLASH = /^(privacy|delete-account|invite\/\w+)\/+$/;

const SECURITY_HEADERS = {
  contentSecurityPolicy: {
    directives: {
      scriptSrc: ["'self'", "'wasm-unsafe-eval'"],
      workerSrc: ["'self'", 'blob:'],
      imgSrc: ["'self'", 'data:', 'blob:'],
      connectSrc: ["'self'", 'data:', 'blob:'],
      fontSrc: ["'self'", 'data:'],
      styleSrc: ["'self'", "'unsafe-inline'"],
      upgradeInsecureRequests: null,
    },
  },
  // The app must also run over plain HTTP on a local network, where browsers warn of these two.
  crossOriginOpenerPolicy: false,
  originAgentCluster: false,
  // Whether a domain is HTTPS-only is for the proxy that provides HTTPS to say.
  strictTransportSecurity: false,
};

const setHeaders = (response, file) =>
  response.setHeader(
    'cache-control',
    HASHED_NAME.test(file) ? 'public, max-age=31536000, immutable' : 'no-cache',
  );

/** The server's own pages, the web app at `/` and the curators' page at `/admin`. */
export async function webPages(app, { services }) {
  const { buildFolder } = services;
  app.register(helmet, SECURITY_HEADERS);
  app.register(staticFiles, {
    root: buildFolder,
    serve: false,
    cacheControl: false,
    setHeaders,
    suppressWarning: true,
  });
  invitePage(app, services);
  privacyPage(app, services);
  app.register(deletionPage, { services });

  const serve = (folder, name) => (request, reply) => {
    const file = request.params['*'];
    const root = path.join(buildFolder, folder);
    if (folder === 'web' && /^api(\/|$)/.test(file)) throw notFound('address');
    const ownPage = folder === 'web' && OWN_PAGE_WITH_SLASH.exec(file);
    if (ownPage) return reply.redirect(`/${ownPage[1]}`, 308);
    // Resolved against "/" first, so that ".." cannot ask about a file outside the build.
    const inBuild = path.join(root, path.join('/', file ?? ''));
    const isPage = !file || (request.headers.accept?.includes('text/html') && !existsSync(inBuild));
    if (!isPage) return reply.sendFile(file, root);
    if (existsSync(path.join(root, 'index.html'))) return reply.sendFile('index.html', root);
    return reply.code(503).send(`${name} has not been built. Run "npm start" in the project's folder.`);
  };

  app.get('/*', serve('web', 'The web app'));
  for (const url of ['/admin', '/admin/*']) app.get(url, serve('admin', "The curators' page"));
}
