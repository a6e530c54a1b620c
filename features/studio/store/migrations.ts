import english from '@/config/locales/en/storage.json';
import type { Database } from '@/services/database';
import { problemsOf } from '@/utils';

const problem = problemsOf(english);

/** The columns of database 1's projects that the list does not need. */
const FIRST_PLAIN = `step language prompt ownScript linkUrl linkSummary productName stylePackId targetSeconds paletteId
  accentFromLogo accentOverride endTreatment revealId voiceId seed`;
const FIRST_JSON = 'customColors pronunciations facts';

const namesIn = (list: string) => list.split(/\s+/).filter(Boolean);

/** The arguments of `json_object` for columns that hold plain values, JSON and flags. */
const pairs = (plain: string, json = '', flags = '') =>
  [
    ...namesIn(plain).map((name) => `'${name}', "${name}"`),
    ...namesIn(json).map((name) => `'${name}', json(${name})`),
    ...namesIn(flags).map((name) => `'${name}', json(iif(${name}, 'true', 'false'))`),
  ].join(', ');

const rowsOf = (table: string, columns: string) =>
  `json((SELECT json_group_array(json_object(${columns}) ORDER BY position) FROM ${table} WHERE projectId = projects.id))`;

/** SQLite's `user_version` counts how many have run. A released migration never changes: add another. */
const MIGRATIONS: readonly string[] = [
  `CREATE TABLE projects (
    id TEXT PRIMARY KEY, title TEXT NOT NULL, createdAt TEXT NOT NULL, updatedAt TEXT NOT NULL,
    status TEXT NOT NULL, step TEXT, durationMs INTEGER NOT NULL, aspectRatio TEXT NOT NULL, language TEXT NOT NULL,
    prompt TEXT NOT NULL, ownScript TEXT, linkUrl TEXT, linkSummary TEXT, productName TEXT, stylePackId TEXT,
    targetSeconds INTEGER, paletteId TEXT, customColors TEXT, accentFromLogo TEXT, accentOverride TEXT,
    endTreatment TEXT NOT NULL, revealId TEXT, voiceId TEXT, seed INTEGER NOT NULL, pronunciations TEXT NOT NULL,
    facts TEXT NOT NULL, undoSnapshot TEXT
  );
  CREATE INDEX projectsByEdit ON projects (updatedAt);
  CREATE TABLE assets (
    projectId TEXT NOT NULL REFERENCES projects ON DELETE CASCADE, position INTEGER NOT NULL, id TEXT NOT NULL,
    kind TEXT NOT NULL, localUri TEXT NOT NULL, width INTEGER NOT NULL, height INTEGER NOT NULL,
    "order" INTEGER NOT NULL, mockup TEXT, traits TEXT,
    PRIMARY KEY (projectId, position)
  );
  CREATE TABLE scenes (
    projectId TEXT NOT NULL REFERENCES projects ON DELETE CASCADE, position INTEGER NOT NULL, id TEXT NOT NULL,
    role TEXT NOT NULL, text TEXT NOT NULL, voiceLine TEXT NOT NULL, emphasisWords TEXT NOT NULL,
    picture TEXT NOT NULL, layoutId TEXT NOT NULL, animationIn TEXT NOT NULL, animationOut TEXT NOT NULL,
    transitionId TEXT NOT NULL, backgroundId TEXT NOT NULL, captionStyle TEXT NOT NULL, assetIds TEXT NOT NULL,
    energy TEXT NOT NULL, seed INTEGER NOT NULL, durationMs INTEGER NOT NULL, locked INTEGER NOT NULL,
    voiceLineVocalized TEXT, vocalizedByUser INTEGER NOT NULL, voiceAudioUri TEXT, voiceMs INTEGER NOT NULL,
    voiceWords TEXT NOT NULL, voiceStale INTEGER NOT NULL,
    PRIMARY KEY (projectId, position)
  );
  CREATE TABLE claims (
    projectId TEXT NOT NULL REFERENCES projects ON DELETE CASCADE, position INTEGER NOT NULL, id TEXT NOT NULL,
    sceneId TEXT NOT NULL, field TEXT NOT NULL, span TEXT NOT NULL, sentence TEXT NOT NULL, kind TEXT NOT NULL,
    state TEXT NOT NULL, note TEXT,
    PRIMARY KEY (projectId, position)
  );
  CREATE TABLE exportJobs (
    projectId TEXT PRIMARY KEY REFERENCES projects ON DELETE CASCADE, id TEXT NOT NULL, resolution TEXT NOT NULL,
    fps INTEGER NOT NULL, codec TEXT NOT NULL, state TEXT NOT NULL, progress REAL NOT NULL, outputUri TEXT
  );
  CREATE TABLE entitlements (productId TEXT PRIMARY KEY, active INTEGER NOT NULL, verifiedAt TEXT NOT NULL);
  CREATE TABLE settings (name TEXT PRIMARY KEY, value TEXT NOT NULL);
  CREATE TABLE touched (projectId TEXT PRIMARY KEY);`,

  // Gathers each project's rows into one document. It stays in format 1, which the project's own upgrades take on.
  `ALTER TABLE projects ADD COLUMN format INTEGER NOT NULL DEFAULT 1;
  ALTER TABLE projects ADD COLUMN document TEXT NOT NULL DEFAULT '';
  UPDATE projects SET document = json_object(
    ${pairs(`id title createdAt updatedAt status aspectRatio ${FIRST_PLAIN}`, FIRST_JSON)},
    'assets', ${rowsOf('assets', pairs('id kind localUri width height order mockup', 'traits'))},
    'scenes', ${rowsOf(
      'scenes',
      pairs(
        `id role text voiceLine picture layoutId animationIn animationOut transitionId
      backgroundId captionStyle energy seed durationMs voiceLineVocalized voiceAudioUri voiceMs`,
        'emphasisWords assetIds voiceWords',
        'locked vocalizedByUser voiceStale',
      ),
    )},
    'claims', ${rowsOf('claims', pairs('id sceneId field span sentence kind state note'))}
  );
  CREATE TABLE steps (
    id INTEGER PRIMARY KEY, projectId TEXT NOT NULL REFERENCES projects ON DELETE CASCADE, way TEXT NOT NULL,
    format INTEGER NOT NULL, document TEXT NOT NULL
  );
  CREATE TABLE brands (id TEXT PRIMARY KEY, format INTEGER NOT NULL, document TEXT NOT NULL);
  CREATE INDEX stepsOfProject ON steps (projectId, way);
  INSERT INTO steps (projectId, way, format, document)
    SELECT id, 'undo', 1, json_patch(document, undoSnapshot) FROM projects WHERE json_type(undoSnapshot) = 'object';
  CREATE TABLE renders (
    projectId TEXT PRIMARY KEY REFERENCES projects ON DELETE CASCADE, id TEXT NOT NULL, resolution TEXT NOT NULL,
    fps INTEGER NOT NULL, codec TEXT NOT NULL, finishedAt TEXT NOT NULL, format INTEGER NOT NULL, document TEXT NOT NULL
  );
  INSERT INTO renders SELECT projectId, exportJobs.id, resolution, fps, codec, updatedAt, 1, document
    FROM exportJobs JOIN projects ON projects.id = projectId WHERE status = 'exported';
  DELETE FROM exportJobs WHERE state NOT IN ('queued', 'rendering', 'paused');
  ${namesIn('id state progress outputUri')
    .map((name) => `ALTER TABLE exportJobs DROP COLUMN ${name};`)
    .join(' ')}
  DROP TABLE assets; DROP TABLE scenes; DROP TABLE claims;
  ${namesIn(`${FIRST_PLAIN} ${FIRST_JSON} undoSnapshot`)
    .map((name) => `ALTER TABLE projects DROP COLUMN ${name};`)
    .join(' ')}`,
];

export async function inTransaction<Result>(database: Database, work: () => Promise<Result>): Promise<Result> {
  await database.execute('BEGIN');
  try {
    const result = await work();
    await database.execute('COMMIT');
    return result;
  } catch (error) {
    // On a full disk SQLite has rolled back already, and says so with a second error.
    await database.execute('ROLLBACK').catch(() => undefined);
    throw error;
  }
}

export async function migrate(database: Database): Promise<void> {
  await database.execute('PRAGMA foreign_keys = ON');
  const version = Number((await database.query('PRAGMA user_version', []))[0]![0]);
  if (version > MIGRATIONS.length) throw problem('storage.newerVersion');
  for (let next = version; next < MIGRATIONS.length; next++) {
    await inTransaction(database, () => database.execute(`${MIGRATIONS[next]} PRAGMA user_version = ${next + 1};`));
  }
}
