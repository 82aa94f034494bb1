import type { onRequestHookHandler } from 'fastify';
import helmet, {
  contentSecurityPolicy,
  strictTransportSecurity,
  xContentTypeOptions,
} from 'helmet';

// Helmet itself, because its Fastify plugin builds these headers afresh for every request.
const asHook =
  (...setters: ReturnType<typeof helmet>[]): onRequestHookHandler =>
  (request, reply, done) => {
    for (const setHeaders of setters) setHeaders(request.raw, reply.raw, () => undefined);
    done();
  };

/** All that JSON needs. The rest of Helmet's headers govern a page, and add 400 bytes to a sync. */
export const guardAnswer = asHook(
  contentSecurityPolicy({
    useDefaults: false,
    directives: { defaultSrc: ["'none'"], frameAncestors: ["'none'"] },
  }),
  strictTransportSecurity(),
  xContentTypeOptions(),
);

export const guardPage = asHook(
  helmet({
    contentSecurityPolicy: {
      useDefaults: false,
      directives: {
        defaultSrc: ["'self'"],
        // React Native for Web writes its styles into the page.
        styleSrc: ["'self'", "'unsafe-inline'"],
        imgSrc: ["'self'", 'data:', 'blob:'],
        objectSrc: ["'none'"],
        baseUri: ["'none'"],
        formAction: ["'self'"],
        frameAncestors: ["'none'"],
      },
    },
  }),
);
