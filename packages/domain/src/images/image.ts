export const IMAGE_KINDS = ['photo', 'past_photo', 'banner', 'gallery', 'crest'] as const;

export type ImageKind = (typeof IMAGE_KINDS)[number];

export const IMAGE_SIZES = ['full', 'thumb'] as const;

export type ImageSize = (typeof IMAGE_SIZES)[number];

export const imageUrl = (id: string, size: ImageSize): string => `/api/images/${id}/${size}`;

/** Its name in the uploads folder, and in a backup. */
export const imageFileName = (id: string, size: ImageSize): string => `${id}.${size}.jpg`;
