import { IdParamsSchema } from '@cityvane/shared';
import {
  findPhotoContent,
  findThumbnailContent,
} from '../db/repositories/photo.repository';
import type { RoutePlugin } from '../types/route.types';
import { ApiError } from '../utils/api-error';

const PHOTO_HEADERS = {
  'content-type': 'image/jpeg',
  // The id derives from the content, so the content never changes.
  'cache-control': 'public, max-age=31536000, immutable',
  'cross-origin-resource-policy': 'cross-origin',
};

/** One request for a list leads to many for images. */
const IMAGE_RATE_LIMIT_FACTOR = 10;

const IMAGE_ROUTES = [
  {
    url: '/photos/:id',
    summary: 'Returns a photo of a place or an event as JPEG',
    findContent: findPhotoContent,
  },
  {
    url: '/thumbnails/:id',
    summary: 'Returns a small copy of a photo as JPEG',
    findContent: findThumbnailContent,
  },
];

/** An image view sends no token. Only Premium responses reveal photos' ids, which cannot be guessed. */
export const photoRoutes: RoutePlugin = async (app, { database, config }) => {
  // A route with its own limit has its own counters, so images do not count as other requests.
  const rateLimit = {
    max: config.RATE_LIMIT_PER_MINUTE * IMAGE_RATE_LIMIT_FACTOR,
  };
  for (const { url, summary, findContent } of IMAGE_ROUTES) {
    app.get(
      url,
      { config: { rateLimit }, schema: { summary, params: IdParamsSchema } },
      async (request, reply) => {
        const content = await findContent(database, request.params.id);
        if (!content) {
          throw new ApiError(404, 'photo_not_found', 'No photo has this id');
        }
        return reply.headers(PHOTO_HEADERS).send(content);
      },
    );
  }
};
