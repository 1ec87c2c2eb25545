import fastifyPlugin from 'fastify-plugin';
import helmet from 'helmet';

// @fastify/helmet would build this middleware again for each request, at 5% of a list's CPU time.
const setSecurityHeaders = helmet({
  // The default directive would break /docs and the pages' forms over plain HTTP.
  contentSecurityPolicy: { directives: { upgradeInsecureRequests: null } },
});

export const responseHeadersPlugin = fastifyPlugin(async app => {
  app.addHook('onRequest', (request, reply, done) => {
    // A phone's HTTP cache would keep account data and coordinates after Delete my data.
    reply.header('cache-control', 'no-store');
    setSecurityHeaders(request.raw, reply.raw, () => done());
  });
});
