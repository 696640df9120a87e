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
