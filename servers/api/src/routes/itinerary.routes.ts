import {
  DataResponse,
  ItineraryRequestSchema,
  ItinerarySchema,
} from '@cityvane/shared';
import { requirePremium } from '../services/account/access.service';
import { createItinerary } from '../services/itinerary/itinerary.service';
import type { RoutePlugin } from '../types/route.types';

/** An itinerary costs far more than a list. The default limit allows one a second. */
const RATE_LIMIT_DIVISOR = 10;
/** Holds full lists of the longest ids. */
const MAX_BODY_BYTES = 160 * 1024;

export const itineraryRoutes: RoutePlugin = async (app, dependencies) => {
  const rateLimit = {
    max: Math.ceil(
      dependencies.config.RATE_LIMIT_PER_MINUTE / RATE_LIMIT_DIVISOR,
    ),
  };
  app.post(
    '/itineraries',
    {
      config: { rateLimit },
      bodyLimit: MAX_BODY_BYTES,
      schema: {
        summary: 'Computes an itinerary, and stores nothing (Premium)',
        body: ItineraryRequestSchema,
        response: { 200: DataResponse(ItinerarySchema) },
      },
    },
    async request => {
      const user = requirePremium(request.user, 'An itinerary');
      return {
        data: await createItinerary(dependencies, user.id, request.body),
      };
    },
  );
};
