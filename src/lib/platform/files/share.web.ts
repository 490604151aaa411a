import { files } from './files';

export async function shareFile(path: string, name: string, _mimeType: string): Promise<() => void> {
  const { uri, release } = await files.link(path);
  Object.assign(document.createElement('a'), { href: uri, download: name }).click();
  return release;
}
