const ASSETS = `
  CREATE TABLE assets (
    projectId TEXT NOT NULL REFERENCES projects ON DELETE CASCADE,
    kind TEXT NOT NULL,
    path TEXT NOT NULL,
    bytes INTEGER,
    PRIMARY KEY (projectId, kind)
  );
  ${['source', 'thumbnail', 'accompaniment', 'guide', 'original']
    .map(
      (kind) => `
        INSERT INTO assets SELECT id, '${kind}', ${kind}Uri, NULL FROM projects WHERE ${kind}Uri IS NOT NULL;
        ALTER TABLE projects DROP COLUMN ${kind}Uri;`,
    )
    .join('')}
`;

const refused = (fault: string): string => `json_object('code', 'refused', 'fault', json_object(${fault}))`;

/** Format 1 stored the sentence. Its import had turned down every file that could give another. */
const FAILURE_CODES = `
  UPDATE projects SET failure = CASE
    WHEN failure LIKE 'The app was closed%' THEN json_object('code', 'interrupted')
    WHEN failure LIKE '%tracks are no longer on the device%' THEN json_object('code', 'stems-gone')
    WHEN failure LIKE '%file is no longer on the device%' THEN json_object('code', 'source-gone')
    WHEN failure = 'Not enough storage' THEN json_object('code', 'storage-full')
    WHEN failure LIKE 'This file is empty%' THEN ${refused("'code', 'empty'")}
    WHEN failure LIKE 'This file is cut off%' THEN ${refused("'code', 'cut-off'")}
    WHEN failure LIKE 'This file is damaged%' THEN ${refused("'code', 'damaged'")}
    WHEN failure LIKE 'This file’s sound is %'
      THEN ${refused("'code', 'codec', 'name', substr(failure, 22, instr(failure, ', which can’t') - 22)")}
    ELSE json_object('code', 'unknown')
  END WHERE failure IS NOT NULL;
`;

const NEW_COLUMNS = `
  ALTER TABLE projects ADD COLUMN artist TEXT;
  ALTER TABLE projects ADD COLUMN readerVersion INTEGER NOT NULL DEFAULT 1;
  ALTER TABLE projects ADD COLUMN tagsRead INTEGER NOT NULL DEFAULT 0;
  ALTER TABLE projects ADD COLUMN queuedAt TEXT;
  ALTER TABLE projects ADD COLUMN loudnessGain REAL;
  ALTER TABLE projects ADD COLUMN stemSettings TEXT;

  ALTER TABLE lyricLines ADD COLUMN subText TEXT;
  ALTER TABLE lyricLines ADD COLUMN words TEXT;
  ALTER TABLE lyricMeta ADD COLUMN isFitDue INTEGER NOT NULL DEFAULT 0;
  ALTER TABLE lyricMeta ADD COLUMN undecoded TEXT NOT NULL DEFAULT '';

  ALTER TABLE mixSettings ADD COLUMN key INTEGER NOT NULL DEFAULT 0;
  ALTER TABLE mixSettings ADD COLUMN speed REAL NOT NULL DEFAULT 1;
`;

/** Release 1.1.0. */
export const FORMAT_2 = ASSETS + FAILURE_CODES + NEW_COLUMNS;
