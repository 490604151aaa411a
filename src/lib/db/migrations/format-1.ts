/** Release 1.0.0. */
export const FORMAT_1 = `
  CREATE TABLE projects (
    id TEXT PRIMARY KEY NOT NULL,
    title TEXT NOT NULL CHECK (length(title) BETWEEN 1 AND 100),
    sourceUri TEXT NOT NULL,
    sourceKind TEXT NOT NULL CHECK (sourceKind IN ('video', 'audio')),
    ext TEXT NOT NULL,
    format TEXT NOT NULL,
    fingerprint TEXT NOT NULL,
    isSample INTEGER NOT NULL,
    durationMs INTEGER NOT NULL CHECK (durationMs <= 1200000),
    channels INTEGER NOT NULL,
    sampleRate INTEGER NOT NULL,
    isMono INTEGER NOT NULL,
    status TEXT NOT NULL CHECK (status IN ('imported', 'analyzing', 'ready', 'failed')),
    progress REAL NOT NULL,
    failure TEXT,
    accompanimentUri TEXT,
    guideUri TEXT,
    guideGain REAL,
    originalUri TEXT,
    thumbnailUri TEXT,
    createdAt TEXT NOT NULL,
    updatedAt TEXT NOT NULL
  );

  CREATE TABLE cancelSettings (
    projectId TEXT PRIMARY KEY NOT NULL REFERENCES projects ON DELETE CASCADE,
    removalAmount REAL NOT NULL,
    bassKeepHz REAL NOT NULL,
    lowProtect INTEGER NOT NULL,
    highProtect INTEGER NOT NULL,
    wideVocal REAL NOT NULL,
    outputGainDb REAL NOT NULL,
    keepInstruments INTEGER NOT NULL,
    previewStartMs INTEGER NOT NULL
  );

  CREATE TABLE lyricLines (
    id TEXT PRIMARY KEY NOT NULL,
    projectId TEXT NOT NULL REFERENCES projects ON DELETE CASCADE,
    "index" INTEGER NOT NULL,
    text TEXT NOT NULL CHECK (length(text) <= 200),
    startMs INTEGER,
    endMs INTEGER
  );
  CREATE INDEX lyricLinesByProject ON lyricLines (projectId);

  CREATE TABLE lyricMeta (
    projectId TEXT PRIMARY KEY NOT NULL REFERENCES projects ON DELETE CASCADE,
    offsetMs INTEGER NOT NULL CHECK (offsetMs BETWEEN -10000 AND 10000),
    source TEXT NOT NULL CHECK (source IN ('recognized', 'manual')),
    language TEXT NOT NULL,
    draft TEXT NOT NULL
  );

  CREATE TABLE mixSettings (
    projectId TEXT PRIMARY KEY NOT NULL REFERENCES projects ON DELETE CASCADE,
    accVol REAL NOT NULL,
    guideVol REAL NOT NULL,
    micVol REAL NOT NULL,
    masterVol REAL NOT NULL,
    guideMute INTEGER NOT NULL,
    guideSolo INTEGER NOT NULL,
    preset TEXT NOT NULL,
    reverbMix REAL NOT NULL,
    compRatio REAL NOT NULL,
    delayMs REAL NOT NULL,
    delayFeedback REAL NOT NULL,
    lowCutHz REAL NOT NULL,
    eqLowDb REAL NOT NULL,
    eqMidDb REAL NOT NULL,
    eqHighDb REAL NOT NULL,
    abStartMs INTEGER,
    abEndMs INTEGER,
    countIn INTEGER NOT NULL
  );
  `;
