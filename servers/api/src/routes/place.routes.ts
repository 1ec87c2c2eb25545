import {
  CuisineCountSchema,
  DataResponse,
  IdParamsSchema,
  OpeningSummarySchema,
  PageResponse,
  PlaceBatchBodySchema,
  PlaceDetailSchema,
  PlaceFilterSchema,
  PlaceLookupQuerySchema,
  PlaceSchema,
  PlacesQuerySchema,
} from '@cityvane/shared';
import { Type } from '@sinclair/typebox';
import {
  getOpeningSummary,
  getPlacesPage,
  listNearbyCuisines,
  listPlacesOpenAfterEvent,
  listTopSights,
} from '../services/place/nearby-place.service';
import {
  getPlaceDetail,
  getPlaceDetails,
} from '../services/place/place-lookup.service';
import type { RoutePlugin } from '../types/route.types';

/** A full batch costs as much as dozens of other requests. */
const BATCH_RATE_LIMIT_DIVISOR = 10;

export const placeRoutes: RoutePlugin = async (app, dependencies) => {
  app.get(
    '/places',
    {
      schema: {
        summary: 'Lists the places around a point',
        querystring: PlacesQuerySchema,
        response: { 200: PageResponse(PlaceSchema) },
      },
    },
    async ({ user, query }) => getPlacesPage(dependencies, user, query),
  );

  app.get(
    '/places/:id',
    {
      schema: {
        summary:
          'Premium. Returns a place with its photos, hours and contact details',
        params: IdParamsSchema,
        querystring: PlaceLookupQuerySchema,
        response: { 200: DataResponse(PlaceDetailSchema) },
      },
    },
    async ({ user, params, query }) => ({
      data: await getPlaceDetail(dependencies, user, params.id, query),
    }),
  );

  app.post(
    '/place-details',
    {
      config: {
        rateLimit: {
          max: Math.ceil(
            dependencies.config.RATE_LIMIT_PER_MINUTE /
              BATCH_RATE_LIMIT_DIVISOR,
          ),
        },
      },
      schema: {
        summary:
          'Premium. Returns the details of the listed places among `placeIds`, in no particular order',
        body: PlaceBatchBodySchema,
        response: { 200: DataResponse(Type.Array(PlaceDetailSchema)) },
      },
    },
    async ({ user, body }) => ({
      data: await getPlaceDetails(dependencies, user, body.placeIds),
    }),
  );

  app.get(
    '/opening-summary',
    {
      schema: {
        summary:
          'Returns the place that opens next and the count of places with unknown hours',
        querystring: PlaceFilterSchema,
        response: { 200: DataResponse(OpeningSummarySchema) },
      },
    },
    async ({ user, query }) => ({
      data: await getOpeningSummary(dependencies, user, query),
    }),
  );

  app.get(
    '/cuisines',
    {
      schema: {
        summary: 'Lists the cuisines around a point, most frequent first',
        querystring: PlaceFilterSchema,
        response: { 200: DataResponse(Type.Array(CuisineCountSchema)) },
      },
    },
    async ({ user, query }) => ({
      data: await listNearbyCuisines(dependencies, user, query),
    }),
  );

  app.get(
    '/top-sights',
    {
      schema: {
        summary: 'Lists the top sights around a point, best known first',
        querystring: PlaceFilterSchema,
        response: { 200: DataResponse(Type.Array(PlaceSchema)) },
      },
    },
    async ({ user, query }) => ({
      data: await listTopSights(dependencies, user, query),
    }),
  );

  app.get(
    '/events/:id/places-open-after',
    {
      schema: {
        summary:
          'Premium. Lists nearby restaurants and bars that stay open after an event',
        params: IdParamsSchema,
        response: { 200: DataResponse(Type.Array(PlaceSchema)) },
      },
    },
    async ({ user, params }) => ({
      data: await listPlacesOpenAfterEvent(dependencies, user, params.id),
    }),
  );
};
