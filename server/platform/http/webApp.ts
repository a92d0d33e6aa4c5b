import express, { type Router } from 'express';
import { contentSecurityPolicy } from 'helmet';
import { packagePath } from '../paths';
import { notFound } from '../refusal';

const BUILT = packagePath('dist/web');

/** The built web app, at whatever path this router is mounted. */
export function webApp(sentryDsn: string | null): Router {
  const router = express.Router();
  router.use(
    contentSecurityPolicy({
      useDefaults: false,
      directives: {
        defaultSrc: ["'none'"],
        scriptSrc: ["'self'"],
        // react-native-web writes its styles into a style element.
        styleSrc: ["'self'", "'unsafe-inline'"],
        fontSrc: ["'self'"],
        imgSrc: ["'self'", 'data:'],
        connectSrc: [
          "'self'",
          ...(sentryDsn ? [new URL(sentryDsn).origin] : []),
        ],
        baseUri: ["'none'"],
        formAction: ["'none'"],
        frameAncestors: ["'none'"],
      },
    }),
  );
  router.use(
    '/assets',
    // Their names hold a hash of their contents.
    express.static(`${BUILT}/assets`, {
      setHeaders: response =>
        response.set('Cache-Control', 'public, max-age=31536000, immutable'),
    }),
    () => {
      throw notFound();
    },
  );
  router.use(express.static(BUILT));
  router.get('/{*screen}', (_request, response) =>
    response.sendFile('index.html', { root: BUILT }),
  );
  return router;
}
