const count = (row: 'NEW' | 'OLD') => `
  UPDATE uploadCounts SET count = count ${row === 'NEW' ? '+' : '-'} 1 WHERE state = ${row}.state;`;

/** What the backup keeps about its own progress. None of it is itself backed up. */
export const version2Backup = `
-- One row. Both of its places are counters of \`changes\`.
CREATE TABLE cloudBackup (
  target TEXT NOT NULL DEFAULT '',
  sequence INTEGER NOT NULL DEFAULT 0,
  queuedUpTo INTEGER NOT NULL DEFAULT 0,
  sentUpTo INTEGER NOT NULL DEFAULT 0,
  sentSettingsAt INTEGER NOT NULL DEFAULT 0,
  revision INTEGER NOT NULL DEFAULT 0,
  requeuedOn TEXT,
  lastBackupAt INTEGER,
  problem TEXT
);
INSERT INTO cloudBackup DEFAULT VALUES;

-- A photo without a row is local. A row outlives its photo, as 'deleted', until the server agrees.
CREATE TABLE uploads (
  photoId TEXT NOT NULL UNIQUE,
  state TEXT NOT NULL DEFAULT 'queued',
  remoteId TEXT,
  failures INTEGER NOT NULL DEFAULT 0,
  retryAt INTEGER,
  problem TEXT
);
CREATE INDEX uploadsByState ON uploads (state);
CREATE INDEX uploadsByRetry ON uploads (retryAt) WHERE retryAt NOT NULL;

CREATE TABLE uploadCounts (state TEXT NOT NULL PRIMARY KEY, count INTEGER NOT NULL);
INSERT INTO uploadCounts VALUES ('queued', 0), ('uploaded', 0), ('failed', 0), ('deleted', 0);
CREATE TRIGGER uploadAdded AFTER INSERT ON uploads BEGIN ${count('NEW')}
END;
CREATE TRIGGER uploadChanged AFTER UPDATE OF state ON uploads BEGIN ${count('OLD')} ${count('NEW')}
END;
CREATE TRIGGER uploadRemoved AFTER DELETE ON uploads BEGIN ${count('OLD')}
END;

-- One row.
CREATE TABLE folderCopy (folderId TEXT, folderName TEXT, savedAt INTEGER, restoredSaveId TEXT);
INSERT INTO folderCopy DEFAULT VALUES;

-- The photos that the restore in progress has yet to look at. \`sha256\` is null if it has no file.
CREATE TABLE photosToRestore (
  capturedAt INTEGER NOT NULL,
  id TEXT NOT NULL,
  day TEXT NOT NULL,
  sha256 TEXT,
  PRIMARY KEY (capturedAt, id)
);`;
