import { SECOND_MS } from '@cityvane/shared';
import Fastify, { type FastifyBaseLogger, type FastifyInstance } from 'fastify';
import { authPlugin } from './plugins/auth.plugin';
import { errorPlugin, sendError } from './plugins/error.plugin';
import { openApiPlugin } from './plugins/openapi.plugin';
import { rateLimitPlugin } from './plugins/rate-limit.plugin';
import { responseHeadersPlugin } from './plugins/response-headers.plugin';
import { serializerPlugin } from './plugins/serializer.plugin';
import { validationPlugin } from './plugins/validation.plugin';
import { accountRoutes } from './routes/account.routes';
import { authRoutes } from './routes/auth.routes';
import { eventRoutes } from './routes/event.routes';
import { guideRoutes } from './routes/guide.routes';
import { healthRoutes } from './routes/health.routes';
import { itineraryRoutes } from './routes/itinerary.routes';
import { locationRoutes } from './routes/location.routes';
import { pageRoutes } from './routes/page.routes';
import { photoRoutes } from './routes/photo.routes';
import { placeRoutes } from './routes/place.routes';
import { ratingRoutes } from './routes/rating.routes';
import { savedEventRoutes } from './routes/saved-event.routes';
import { savedItineraryRoutes } from './routes/saved-itinerary.routes';
import { savedPlaceRoutes } from './routes/saved-place.routes';
import { searchRoutes } from './routes/search.routes';
import { subscriptionRoutes } from './routes/subscription.routes';
import { tileRoutes } from './routes/tile.routes';
import { topicRoutes } from './routes/topic.routes';
import { unsubscribeRoutes } from './routes/unsubscribe.routes';
import { weatherRoutes } from './routes/weather.routes';
import { webDeletionRoutes } from './routes/web-deletion.routes';
import type { AppDependencies } from './types/dependency.types';
import { RequestLogController } from './utils/logger.utils';

const ROUTE_PLUGINS = [
  healthRoutes,
  locationRoutes,
  placeRoutes,
  photoRoutes,
  tileRoutes,
  searchRoutes,
  weatherRoutes,
  eventRoutes,
  guideRoutes,
  itineraryRoutes,
  authRoutes,
  accountRoutes,
  subscriptionRoutes,
  savedPlaceRoutes,
  savedEventRoutes,
  savedItineraryRoutes,
  ratingRoutes,
  topicRoutes,
  unsubscribeRoutes,
  pageRoutes,
  webDeletionRoutes,
];

const MAX_BODY_BYTES = 16 * 1024;
const MAX_PATH_PARAMETER_LENGTH = 600;
const REQUEST_TIMEOUT_MS = 30 * SECOND_MS;

/** "true" trusts private networks only: trusting every hop would let a client choose its address. */
function parseTrustProxy(value: string): string | false {
  if (value === 'true') {
    return 'loopback,linklocal,uniquelocal';
  }
  return value === 'false' ? false : value;
}

export async function createApp(
  dependencies: AppDependencies,
): Promise<FastifyInstance> {
  const { config } = dependencies;
  const loggerInstance: FastifyBaseLogger = dependencies.logger;
  const app = Fastify({
    loggerInstance,
    logController: new RequestLogController(),
    trustProxy: parseTrustProxy(config.TRUST_PROXY),
    bodyLimit: MAX_BODY_BYTES,
    requestTimeout: REQUEST_TIMEOUT_MS,
    routerOptions: { maxParamLength: MAX_PATH_PARAMETER_LENGTH },
    frameworkErrors: sendError,
  });

  await app.register(responseHeadersPlugin);
  await app.register(errorPlugin);
  await app.register(validationPlugin);
  await app.register(serializerPlugin);
  await app.register(rateLimitPlugin, dependencies);
  await app.register(openApiPlugin);
  await app.register(authPlugin, dependencies);
  for (const routePlugin of ROUTE_PLUGINS) {
    await app.register(routePlugin, dependencies);
  }
  return app;
}
