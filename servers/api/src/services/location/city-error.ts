import { ApiError } from '../../utils/api-error';

export function createCityNotFoundError(): ApiError {
  return new ApiError(404, 'city_not_found', 'No city has this cityKey');
}
