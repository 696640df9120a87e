import type { ApiClient, Schemas } from '../../shared/api';
import { getPlanImageUrl } from './api/plans';

interface ImageSource {
  uri: string;
  headers?: Record<string, string>;
}

/** A plan whose image is on the server or on the phone. */
export interface PlanSource {
  id: string;
  name: string;
  /** The image's width divided by its height. */
  aspectRatio: number;
  image: ImageSource;
  /** A larger image, which is loaded on zoom. */
  zoomImage?: ImageSource;
}

/** Fractions of a plan's width and height, from its top left corner. */
export interface PlanPoint {
  x: number;
  y: number;
}

/** Returns undefined for a plan whose file is missing or cannot be rendered. */
export function toPlanSource(
  api: ApiClient,
  plan: Schemas['Plan'],
): PlanSource | undefined {
  const { id, name, width, height } = plan;
  if (plan.isMissing || plan.imageError || !width || !height) {
    return undefined;
  }
  const headers = api.getAuthorizationHeaders();
  return {
    id,
    name,
    aspectRatio: width / height,
    image: { uri: getPlanImageUrl(api, plan, 'screen'), headers },
    zoomImage: { uri: getPlanImageUrl(api, plan, 'zoom'), headers },
  };
}
