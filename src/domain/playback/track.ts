import type { Picture } from '@/lib/platform/video/picture';

/** What the transport needs of a player. Only a picture's speed can change unnoticed. */
export type Track = Omit<Picture, 'setRate'> & Partial<Pick<Picture, 'setRate'>>;
