import { withFile } from '@/lib/bytes';
import { query, type Db } from '@/lib/db/database';
import { saveRow } from '@/lib/db/rows';
import { files } from '@/lib/platform/files/files';

/** A project has at most one file of each kind. `original` is a mono project's sound, in place of the stems. */
export const ASSET_KINDS = [
  'source',
  'thumbnail',
  'accompaniment',
  'guide',
  'original',
  'cover',
  'mix',
  'voiceCurve',
] as const;

type AssetKind = (typeof ASSET_KINDS)[number];

/** A file that a project owns. Its size is `null` until the sweep has measured one from an older release. */
export type Asset = { projectId: string; kind: AssetKind; path: string; bytes: number | null };

/** How a project shows its assets: each a path relative to the app's data folder, inside its own folder. */
export type AssetUris = { [Kind in AssetKind as `${Kind}Uri`]: string | null };

export const uriField = (kind: AssetKind): keyof AssetUris => `${kind}Uri`;

export const NO_ASSETS = Object.fromEntries(ASSET_KINDS.map((kind) => [uriField(kind), null])) as Record<
  keyof AssetUris,
  null
>;

export const sizeOf = (path: string): Promise<number> => withFile(files.open(path), async ({ size }) => size);

export function readAssets(projectId?: string): Promise<Asset[]> {
  return query((db) =>
    db.getAllAsync<Asset>('SELECT * FROM assets WHERE projectId = coalesce(?, projectId)', [
      projectId ?? null,
    ]),
  );
}

/** Each file must be whole already. `null` takes a kind's row away, and leaves its file to the caller or the sweep. */
export async function writeAssets(db: Db, projectId: string, uris: Partial<AssetUris>): Promise<void> {
  for (const kind of ASSET_KINDS) {
    const path = uris[uriField(kind)];
    if (path) await saveRow(db, 'assets', { projectId, kind, path, bytes: await sizeOf(path) });
    else if (path === null)
      await db.runAsync('DELETE FROM assets WHERE projectId = ? AND kind = ?', [projectId, kind]);
  }
}

/** The space that all projects' files take. */
export async function readLibraryBytes(): Promise<number> {
  const row = await query((db) =>
    db.getFirstAsync<{ bytes: number }>('SELECT total(bytes) AS bytes FROM assets'),
  );
  return row?.bytes ?? 0;
}
