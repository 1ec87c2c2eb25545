import {
  DataResponse,
  IdParamsSchema,
  SavedItineraryBodySchema,
  SavedItinerarySchema,
} from '@cityvane/shared';
import { Type } from '@sinclair/typebox';
import { deleteSavedItinerary } from '../db/repositories/saved-itinerary.repository';
import {
  requirePremium,
  requireUser,
} from '../services/account/access.service';
import {
  getSavedItineraries,
  saveItinerary,
} from '../services/saved-itinerary/saved-itinerary.service';
import type { RoutePlugin } from '../types/route.types';

/** Holds the largest request of `POST /itineraries` and the stops of its response. */
const MAX_BODY_BYTES = 256 * 1024;

export const savedItineraryRoutes: RoutePlugin = async (app, dependencies) => {
  app.get(
    '/me/itineraries',
    {
      schema: {
        summary:
          'Lists the saved itineraries, checked against current data, newest first',
        response: { 200: DataResponse(Type.Array(SavedItinerarySchema)) },
      },
    },
    async request => ({
      data: await getSavedItineraries(dependencies, requireUser(request.user)),
    }),
  );

  app.put(
    '/me/itineraries/:id',
    {
      bodyLimit: MAX_BODY_BYTES,
      schema: {
        summary:
          'Creates or replaces an itinerary under an id that the client chooses (Premium)',
        params: IdParamsSchema,
        body: SavedItineraryBodySchema,
        response: { 200: DataResponse(SavedItinerarySchema) },
      },
    },
    async ({ user, params, body }) => {
      const owner = requirePremium(requireUser(user), 'Saving an itinerary');
      return {
        data: await saveItinerary(dependencies, owner, params.id, body),
      };
    },
  );

  app.delete(
    '/me/itineraries/:id',
    {
      schema: {
        summary: 'Removes a saved itinerary',
        params: IdParamsSchema,
        response: { 204: Type.Null() },
      },
    },
    async (request, reply) => {
      const user = requireUser(request.user);
      await deleteSavedItinerary(
        dependencies.database,
        user.id,
        request.params.id,
      );
      return reply.code(204).send(null);
    },
  );
};
