// expo-sharing, with a receiver that reads the file at once. It throws wherever the native modules do.
import fs from 'node:fs';
import path from 'node:path';
import { fileURLToPath } from 'node:url';

import { disk } from './disk';

export const sharing = { sent: [], received: [] };

export const getSharedPayloads = () => sharing.received;
export const clearSharedPayloads = () => void (sharing.received = []);

export async function shareAsync(uri, { mimeType }) {
  const file = fileURLToPath(uri);
  if (!['Documents', 'Caches'].some((place) => file.startsWith(disk.at(place)))) {
    throw new Error('Not allowed to read file under given URL.');
  }
  sharing.sent.push({ name: path.basename(file), mimeType, bytes: fs.readFileSync(file) });
}
