import type {FastifyInstance} from 'fastify';

const CONTENT_POLICY = [
  "default-src 'none'",
  // The QR decoder is WebAssembly.
  "script-src 'self' 'wasm-unsafe-eval'",
  // react-native-web and styled-components write their rules into the page.
  "style-src 'self' 'unsafe-inline'",
  // Portraits and captures are data: and blob: addresses, which the app also reads back to upload them.
  "img-src 'self' data: blob:",
  "media-src 'self' data: blob:",
  "connect-src 'self' data: blob:",
  "font-src 'self'",
  "manifest-src 'self'",
  "base-uri 'none'",
  "form-action 'none'",
];

/** With a `publicUrl` the server is a real one, behind HTTPS. Without, it is the demo, on plain HTTP, whose side-by-side page frames the app. */
export const addSecurityHeaders = (app: FastifyInstance, publicUrl: string | undefined): void => {
  const framing = publicUrl ? ["frame-ancestors 'none'"] : ["frame-ancestors 'self'", "frame-src 'self'"];
  const headers = {
    'content-security-policy': [...CONTENT_POLICY, ...framing].join('; '),
    'x-frame-options': publicUrl ? 'DENY' : 'SAMEORIGIN',
    'x-content-type-options': 'nosniff',
    'referrer-policy': 'no-referrer',
    'cross-origin-resource-policy': 'same-origin',
    'permissions-policy': 'camera=(self), microphone=(), geolocation=()',
    ...(publicUrl && {'strict-transport-security': 'max-age=31536000', 'cross-origin-opener-policy': 'same-origin'}),
  };

  app.addHook('onRequest', (request, reply, done) => {
    reply.headers(headers);
    if (publicUrl && request.headers['x-forwarded-proto'] === 'http') reply.redirect(publicUrl, 303);
    else done();
  });
};
