import type { Point } from '@service-tracking/domain/geo/distance';
import type {
  CheckQuery,
  FoundPlace,
  MapCoverage,
  PlaceCheck,
  ReverseAddress,
  SearchQuery,
} from '@service-tracking/domain/geo/schemas';
import { api } from './client';

export const getAddressAt = (params: Point, signal: AbortSignal): Promise<ReverseAddress> =>
  api.get('/geo/reverse', { params, signal });

export const searchPlaces = async (
  params: SearchQuery,
  signal: AbortSignal,
): Promise<FoundPlace[]> =>
  (await api.get<{ items: FoundPlace[] }>('/geo/search', { params, signal })).items;

export const checkPlace = (params: CheckQuery): Promise<PlaceCheck> =>
  api.get('/geo/check', { params });

export const getMapCoverage = (): Promise<MapCoverage> => api.get('/map/coverage');
