import { getMediaLibraryPermissionsAsync, requestMediaLibraryPermissionsAsync } from 'expo-image-picker';

export type PhotoPermission = { isGranted(): Promise<boolean>; request(): Promise<boolean> };

/** Limited access is enough: the system's picker shows every video either way. */
export const photoPermission: PhotoPermission = {
  isGranted: async () => (await getMediaLibraryPermissionsAsync()).granted,
  request: async () => (await requestMediaLibraryPermissionsAsync()).granted,
};
