import { DataTypes } from "sequelize";

const { BIGINT, INTEGER, STRING, TEXT } = DataTypes;
const key = () => ({ type: STRING, primaryKey: true });

/** The tables that hold an account's rows, beside `users`. Each has a `userId`. */
export const accountModelsOf = (db) => [
  db.Session,
  db.Mark,
  db.Record,
  db.File,
  db.Part,
  db.Job,
];

export function defineModels(sequelize) {
  const define = (tableName, attributes) =>
    sequelize.define(tableName, attributes, { tableName, timestamps: false });

  return {
    Secret: define("secrets", { name: key(), value: STRING }),
    User: define("users", {
      id: key(),
      email: STRING,
      passwordHash: STRING,
      createdAt: BIGINT,
      clock: BIGINT,
      mark: STRING,
    }),
    Session: define("sessions", {
      id: key(),
      userId: STRING,
      refreshHash: STRING,
      refreshedAt: BIGINT,
    }),
    Mark: define("marks", { userId: key(), mark: key() }),
    Record: define("records", {
      userId: key(),
      entity: key(),
      id: key(),
      parentId: STRING,
      secondParentId: STRING,
      syncedAt: BIGINT,
      bytes: INTEGER,
      body: TEXT,
    }),
    File: define("files", {
      userId: key(),
      id: key(),
      remoteKey: STRING,
      kind: STRING,
      contentType: STRING,
      size: INTEGER,
      sha256: STRING,
    }),
    Part: define("parts", {
      userId: key(),
      id: key(),
      sha256: key(),
      start: key(),
      size: key(),
    }),
    Job: define("jobs", {
      userId: key(),
      kind: key(),
      subjectId: key(),
      dueAt: BIGINT,
      claims: INTEGER,
      holder: STRING,
    }),
  };
}
