import type { PhotoPermission } from './photo-permission';

/** The picker grants each file by itself. Up to Android 12 the library would ask for the whole storage. */
export const photoPermission: PhotoPermission = { isGranted: async () => true, request: async () => true };
