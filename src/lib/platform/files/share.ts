import { File, Paths } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';

/**
 * Hands a stored file to the singer under `name`. The file must be alone in its folder. The receiver may go on
 * reading it after this settles, until the result is called.
 */
export async function shareFile(path: string, name: string, mimeType: string): Promise<() => void> {
  const file = new File(Paths.document, path);
  // Renamed natively, since a name with `#` or `%` does not survive being joined to an address.
  file.rename(name);
  await shareAsync(file.uri, { mimeType });
  return () => {};
}
