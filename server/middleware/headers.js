import cors from 'cors';
import helmet from 'helmet';

const SELF = "'self'";
const OWN_BYTES = [SELF, 'blob:', 'data:'];

/** No outside host is allowed, and nothing insists on HTTPS: an office may use a LAN address. */
export const securityHeaders = helmet({
  contentSecurityPolicy: {
    useDefaults: false,
    directives: {
      defaultSrc: [SELF],
      // The barcode reader is WebAssembly.
      scriptSrc: [SELF, "'wasm-unsafe-eval'"],
      styleSrc: [SELF, "'unsafe-inline'"],
      imgSrc: OWN_BYTES,
      fontSrc: OWN_BYTES,
      mediaSrc: OWN_BYTES,
      connectSrc: OWN_BYTES,
      workerSrc: [SELF, 'blob:'],
      objectSrc: ["'none'"],
      baseUri: [SELF],
      formAction: [SELF],
      frameAncestors: ["'none'"],
    },
  },
  // Browsers log an error for these two on plain HTTP.
  crossOriginOpenerPolicy: false,
  originAgentCluster: false,
  strictTransportSecurity: { includeSubDomains: false },
});

/** Any origin may call: the token travels in a header, so a browser adds no credentials itself. */
export const crossOrigin = cors({
  exposedHeaders: [
    'Date',
    'ETag',
    'Retry-After',
    'Content-Range',
    'Content-Disposition',
    'Idempotent-Replayed',
  ],
  maxAge: 7200,
});
