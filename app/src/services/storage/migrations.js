// Step n takes a database from version n - 1 to n. Add steps; never change a released one.
export const MIGRATIONS = [
  `
  CREATE TABLE records (
    entity TEXT NOT NULL,
    id TEXT NOT NULL,
    parentId TEXT,
    deleted INTEGER NOT NULL,
    fields TEXT NOT NULL,
    updatedAt TEXT NOT NULL,
    changedAt TEXT NOT NULL,
    PRIMARY KEY (entity, id)
  );
  CREATE INDEX records_by_parent ON records (entity, parentId);
  CREATE INDEX records_by_contact ON records (entity, fields ->> '$.contactId')
    WHERE fields ->> '$.contactId' IS NOT NULL;

  CREATE TABLE outbox (
    position INTEGER PRIMARY KEY AUTOINCREMENT,
    opId TEXT NOT NULL,
    entity TEXT NOT NULL,
    recordId TEXT NOT NULL,
    createdAt TEXT NOT NULL,
    refusal TEXT,
    UNIQUE (recordId, entity)
  );

  CREATE TABLE uploads (
    id TEXT NOT NULL PRIMARY KEY,
    viewingId TEXT NOT NULL,
    kind TEXT NOT NULL,
    questionKey TEXT,
    capturedAt TEXT NOT NULL,
    capturedUri TEXT NOT NULL,
    localUri TEXT NOT NULL,
    size INTEGER,
    sha256 TEXT,
    encodings INTEGER NOT NULL DEFAULT 0,
    uploadState TEXT NOT NULL DEFAULT 'queued',
    attempts INTEGER NOT NULL DEFAULT 0,
    nextAttemptAt REAL,
    errorCode TEXT,
    error TEXT
  );

  CREATE TABLE identity (id TEXT NOT NULL);
  INSERT INTO identity VALUES (lower(hex(randomblob(16))));
  `,
  // Indexes now follow from the entities' declarations: see ownerIndexes in recordTable.js.
  `
  DROP INDEX records_by_parent;
  DROP INDEX records_by_contact;
  ALTER TABLE records DROP COLUMN parentId;
  CREATE INDEX records_restorable ON records (entity)
    WHERE deleted AND fields ->> '$.deletedBy' IS NULL AND fields ->> '$.erased' IS NOT 1;

  UPDATE records SET fields = json_set(fields, '$.deletedBy', 'owner')
  WHERE deleted AND entity NOT IN ('Task', 'Activity') AND EXISTS (
    SELECT 1 FROM records AS owner
    WHERE owner.deleted AND owner.changedAt ->> '$.deleted' <= records.changedAt ->> '$.deleted' AND (
      owner.entity = 'Property' AND owner.id = records.fields ->> '$.propertyId' OR
      owner.entity = 'Viewing' AND owner.id = records.fields ->> '$.viewingId' OR
      owner.entity = 'Contact' AND owner.id = records.fields ->> '$.contactId'
    )
  );

  CREATE TABLE overtaken (entity TEXT NOT NULL, id TEXT NOT NULL, PRIMARY KEY (entity, id));
  ALTER TABLE identity ADD COLUMN holdsNewerData INTEGER NOT NULL DEFAULT 0;
  `,
  // A file belongs to any record, an upload goes on from `received`, and copies make room.
  `
  ALTER TABLE uploads RENAME COLUMN viewingId TO ownerId;
  ALTER TABLE uploads ADD COLUMN ownerField TEXT NOT NULL DEFAULT 'viewingId';
  ALTER TABLE uploads ADD COLUMN name TEXT;
  ALTER TABLE uploads ADD COLUMN received INTEGER;

  CREATE TABLE copies (
    name TEXT NOT NULL PRIMARY KEY,
    id TEXT NOT NULL,
    size INTEGER NOT NULL,
    usedAt REAL NOT NULL
  );
  CREATE INDEX copies_by_id ON copies (id);

  CREATE TABLE kept (propertyId TEXT NOT NULL PRIMARY KEY);
  `,
];
