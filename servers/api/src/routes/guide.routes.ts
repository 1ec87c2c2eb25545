import {
  CityGuideSchema,
  DataResponse,
  GuideQuerySchema,
} from '@cityvane/shared';
import { requirePremium } from '../services/account/access.service';
import { listGuideSights } from '../services/guide/guide-sights';
import { findCityGuide } from '../services/guide/guide.service';
import type { RoutePlugin } from '../types/route.types';
import { createCityNotFoundError } from '../services/location/city-error';

export const guideRoutes: RoutePlugin = async (app, dependencies) => {
  app.get(
    '/guide',
    {
      schema: {
        summary: "Premium. A city's guide, with the sources of each section",
        querystring: GuideQuerySchema,
        response: { 200: DataResponse(CityGuideSchema) },
      },
    },
    async request => {
      requirePremium(request.user, 'The city guide');
      const guide = await findCityGuide(dependencies, request.query.cityKey);
      if (!guide) {
        throw createCityNotFoundError();
      }
      const topSights = await listGuideSights(dependencies, guide.cityKey);
      return { data: { ...guide, topSights } };
    },
  );
};
