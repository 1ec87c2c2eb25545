import {
  DataResponse,
  IdParamsSchema,
  SavedEventSchema,
  SavedEventsQuerySchema,
} from '@cityvane/shared';
import { Type } from '@sinclair/typebox';
import { deleteSavedEvent } from '../db/repositories/saved-event.repository';
import {
  requirePremium,
  requireUser,
} from '../services/account/access.service';
import {
  getSavedEvents,
  saveEvent,
} from '../services/event/saved-event.service';
import type { RoutePlugin } from '../types/route.types';

export const savedEventRoutes: RoutePlugin = async (app, dependencies) => {
  app.get(
    '/me/saved-events',
    {
      schema: {
        summary: 'Lists the saved events with their status, newest first',
        querystring: SavedEventsQuerySchema,
        response: { 200: DataResponse(Type.Array(SavedEventSchema)) },
      },
    },
    async request => {
      const user = requireUser(request.user);
      return {
        data: await getSavedEvents(dependencies, user.id, request.query),
      };
    },
  );

  app.put(
    '/me/saved-events/:id',
    {
      schema: {
        summary: 'Saves an event (Premium)',
        params: IdParamsSchema,
        response: { 204: Type.Null() },
      },
    },
    async (request, reply) => {
      const user = requirePremium(requireUser(request.user), 'Saving an event');
      await saveEvent(dependencies, user.id, request.params.id);
      return reply.code(204).send(null);
    },
  );

  app.delete(
    '/me/saved-events/:id',
    {
      schema: {
        summary: 'Removes a saved event, by its saved or its current id',
        params: IdParamsSchema,
        response: { 204: Type.Null() },
      },
    },
    async (request, reply) => {
      const user = requireUser(request.user);
      await deleteSavedEvent(dependencies.database, user.id, request.params.id);
      return reply.code(204).send(null);
    },
  );
};
