import {
  CityEventSchema,
  DataResponse,
  EventCategoriesQuerySchema,
  EventCategoryCountSchema,
  EventsQuerySchema,
  IdParamsSchema,
  PageResponse,
  PlaceEventsQuerySchema,
} from '@cityvane/shared';
import { Type } from '@sinclair/typebox';
import {
  requirePremium,
  resolveReferenceTime,
} from '../services/account/access.service';
import {
  getEventCategories,
  getEventPage,
} from '../services/event/event-list.service';
import { getEvent } from '../services/event/event.service';
import { listEventsAtPlace } from '../services/event/place-event.service';
import type { RoutePlugin } from '../types/route.types';

export const eventRoutes: RoutePlugin = async (app, dependencies) => {
  const { database, clock } = dependencies;

  app.addHook('preValidation', async request => {
    requirePremium(request.user, 'Browsing events');
  });

  app.get(
    '/events',
    {
      schema: {
        summary: "Premium. Lists a city's events that overlap a window",
        querystring: EventsQuerySchema,
        response: { 200: PageResponse(CityEventSchema) },
      },
    },
    async ({ query, user }) => {
      const from = resolveReferenceTime(clock, user, query.referenceTime);
      return getEventPage(dependencies, query, from);
    },
  );

  app.get(
    '/event-categories',
    {
      schema: {
        summary:
          'Premium. Counts the matching events of each category that has any',
        querystring: EventCategoriesQuerySchema,
        response: { 200: DataResponse(Type.Array(EventCategoryCountSchema)) },
      },
    },
    async ({ query, user }) => {
      const from = resolveReferenceTime(clock, user, query.referenceTime);
      return { data: await getEventCategories(database, query, from) };
    },
  );

  app.get(
    '/events/:id',
    {
      schema: {
        summary: 'Premium. Returns one event',
        params: IdParamsSchema,
        response: { 200: DataResponse(CityEventSchema) },
      },
    },
    async ({ params }) => ({ data: await getEvent(dependencies, params.id) }),
  );

  app.get(
    '/places/:id/events',
    {
      schema: {
        summary: 'Premium. Lists the next events at a place',
        params: IdParamsSchema,
        querystring: PlaceEventsQuerySchema,
        response: { 200: DataResponse(Type.Array(CityEventSchema)) },
      },
    },
    async ({ params, query, user }) => {
      const from = resolveReferenceTime(clock, user, query.referenceTime);
      return { data: await listEventsAtPlace(dependencies, params.id, from) };
    },
  );
};
