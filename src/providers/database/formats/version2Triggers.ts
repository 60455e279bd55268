// Triggers keep sessions, counts and journals true, so a filing, a move and a delete are each one
// statement, and all or nothing. They use no conflict clause, since an outer one would replace it.

const NOW = "CAST(unixepoch('subsec') * 1000 AS INTEGER)";

/** Parents first. A record has an `id`, and has changed whenever its `updatedAt` is set. */
export const RECORD_TABLES = [
  'customers',
  'sessions',
  'sites',
  'calibrations',
  'photos',
  'samples',
  'pins',
  'lineUps',
  'marks',
] as const;

const PRIVATE_TEXT = {
  customers: ['name', 'phone', 'notes'],
  sessions: ['note'],
  captions: ['caption', 'tags'],
  samples: ['title', 'category', 'description'],
  marks: ['label'],
};

const noteChange = (table: string, row: 'NEW' | 'OLD') => `
  DELETE FROM changes WHERE kind = '${table}' AND id = ${row}.id;
  INSERT INTO changes (kind, id, isDeleted) VALUES ('${table}', ${row}.id, ${Number(row === 'OLD')});`;

const countChanges = (table: string) => `
CREATE TRIGGER ${table}Added AFTER INSERT ON ${table} BEGIN ${noteChange(table, 'NEW')}
END;
CREATE TRIGGER ${table}Edited AFTER UPDATE OF updatedAt ON ${table} BEGIN ${noteChange(table, 'NEW')}
END;
CREATE TRIGGER ${table}Removed AFTER DELETE ON ${table} BEGIN ${noteChange(table, 'OLD')}
END;`;

function watchText([table, columns]: [string, string[]]) {
  const anyOf = (test: (column: string) => string) => columns.map(test).join(' OR ');
  const hadText = (column: string) => `OLD.${column} NOT IN ('', '[]')`;
  const note = `BEGIN
  INSERT INTO tablesWithOldText SELECT '${table}'
    WHERE NOT EXISTS (SELECT 1 FROM tablesWithOldText WHERE name = '${table}');
END;`;
  return `
CREATE TRIGGER ${table}TextReplaced AFTER UPDATE OF ${columns.join()} ON ${table}
  WHEN ${anyOf((column) => `${hadText(column)} AND OLD.${column} IS NOT NEW.${column}`)} ${note}
CREATE TRIGGER ${table}TextRemoved AFTER DELETE ON ${table} WHEN ${anyOf(hadText)} ${note}`;
}

const joinSession = `
  INSERT INTO sessions (customerId, day, updatedAt)
    SELECT NEW.customerId, NEW.day, 0 WHERE NEW.customerId NOT NULL AND NOT EXISTS
      (SELECT 1 FROM sessions WHERE customerId = NEW.customerId AND day = NEW.day);
  UPDATE customers SET photoCount = photoCount + 1, activeAt = max(activeAt, NEW.capturedAt)
    WHERE id = NEW.customerId;`;

const dropEmptySession = `
  DELETE FROM sessions WHERE customerId = OLD.customerId AND day = OLD.day AND note = ''
    AND NOT EXISTS (SELECT 1 FROM photos WHERE customerId = OLD.customerId AND day = OLD.day);`;

const leaveSession = `${dropEmptySession}
  UPDATE customers SET photoCount = photoCount - 1 WHERE id = OLD.customerId;`;

const bytesOf = (row: string) => `ifnull(${row}.bytes, 0) + ifnull(${row}.thumbnailBytes, 0)`;

export const version2Triggers = `
CREATE TRIGGER photoFiled AFTER INSERT ON photos BEGIN ${joinSession}
  DELETE FROM pendingPhotos WHERE id = NEW.id;
  UPDATE library SET pictureBytes = pictureBytes + ${bytesOf('NEW')};
END;

CREATE TRIGGER photoMoved AFTER UPDATE OF customerId ON photos
  WHEN OLD.customerId IS NOT NEW.customerId BEGIN ${joinSession} ${leaveSession}
  UPDATE panes SET customerId = NEW.customerId WHERE sourceId = NEW.id;
  UPDATE photos SET updatedAt = max(updatedAt + 1, NEW.updatedAt)
    WHERE id IN (SELECT compositeId FROM panes WHERE sourceId = NEW.id);
END;

CREATE TRIGGER photoSized AFTER UPDATE OF bytes, thumbnailBytes ON photos BEGIN
  UPDATE library SET pictureBytes = pictureBytes + ${bytesOf('NEW')} - (${bytesOf('OLD')});
END;

CREATE TRIGGER photoDeleted AFTER DELETE ON photos BEGIN ${leaveSession}
  INSERT INTO removals SELECT OLD.id, OLD.file, OLD.thumbnailFile, ${NOW}
    WHERE NOT EXISTS (SELECT 1 FROM removals WHERE photoId = OLD.id);
  UPDATE library SET pictureBytes = pictureBytes - (${bytesOf('OLD')});
END;

CREATE TRIGGER noteCleared AFTER UPDATE OF note ON sessions WHEN OLD.note <> '' BEGIN ${dropEmptySession}
END;

CREATE TRIGGER sampleMarked AFTER INSERT ON samples BEGIN
  UPDATE photos SET isSample = 1 WHERE id = NEW.photoId;
END;

CREATE TRIGGER sampleUnmarked AFTER DELETE ON samples BEGIN
  UPDATE photos SET isSample = 0 WHERE id = OLD.photoId;
END;
${Object.entries(PRIVATE_TEXT).map(watchText).join('')}
${RECORD_TABLES.map(countChanges).join('')}`;
