import {
  DataResponse,
  SearchQuerySchema,
  SearchResultSchema,
} from '@cityvane/shared';
import { Type } from '@sinclair/typebox';
import { searchNames } from '../services/search/search.service';
import type { RoutePlugin } from '../types/route.types';

export const searchRoutes: RoutePlugin = async (app, dependencies) => {
  app.get(
    '/search',
    {
      schema: {
        summary: 'Finds cities, neighbourhoods and places by name',
        querystring: SearchQuerySchema,
        response: { 200: DataResponse(Type.Array(SearchResultSchema)) },
      },
    },
    async ({ query }) => ({ data: await searchNames(dependencies, query) }),
  );
};
