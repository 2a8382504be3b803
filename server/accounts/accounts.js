import { randomUUID } from "node:crypto";
import { Op, UniqueConstraintError } from "sequelize";
import { accountModelsOf } from "../database/models.js";
import { ApiError } from "../http/errors.js";
import { scheduleJobs } from "../jobs/queue.js";
import { logMark } from "../sync/marks.js";
import { LONGEST_REQUEST, MINUTE } from "../time.js";
import { hashPassword, passwordMatches } from "./passwords.js";
import { removeRemains } from "./remains.js";
import { withUserLock } from "./userLock.js";

const EMAIL_TAKEN = "An account with this e-mail address already exists.";

const wrongCredentials = () =>
  new ApiError(401, "invalid_credentials", "Wrong e-mail address or password.");

export async function register({ db, sessions, now }, { email, password }) {
  const id = randomUUID();
  const passwordHash = await hashPassword(password);
  try {
    return await db.write(async (transaction) => {
      const mark = await logMark(db, id, 0, transaction);
      const user = await db.User.create(
        { id, email, passwordHash, createdAt: now(), clock: 0, mark },
        { transaction },
      );
      return sessions.open(user, transaction);
    });
  } catch (error) {
    if (!(error instanceof UniqueConstraintError)) throw error;
    throw new ApiError(409, "email_taken", EMAIL_TAKEN, { email: EMAIL_TAKEN });
  }
}

/** Changes with the password, so that a reset lifts the limit on failed sign-ins. */
export async function passwordVersion({ db }, email) {
  const user = await db.User.findOne({ where: { email } });
  return user?.passwordHash.slice(-8) ?? "";
}

export async function signIn({ db, sessions }, { email, password }) {
  const user = await db.User.findOne({ where: { email } });
  if (!(await passwordMatches(user, password))) throw wrongCredentials();
  return withUserLock(db, user.id, ({ passwordHash }, transaction) => {
    // The password may have been reset while it was being checked.
    if (passwordHash !== user.passwordHash) throw wrongCredentials();
    return sessions.open(user, transaction);
  });
}

/** Signs out every device but that of `keptSessionId`. Their unsent work waits for the next sign-in. */
async function storePassword(db, user, password, keptSessionId = "") {
  const passwordHash = await hashPassword(password);
  await withUserLock(db, user.id, async (_user, transaction) => {
    await user.update({ passwordHash }, { transaction });
    const where = { userId: user.id, id: { [Op.ne]: keptSessionId } };
    await db.Session.destroy({ where, transaction });
  });
}

/** The operator's reset. */
export async function setPassword(db, { email, password }) {
  const user = await db.User.findOne({ where: { email } });
  if (!user) throw new Error(`No account has the address ${email}.`);
  await storePassword(db, user, password);
}

export async function changePassword({ db }, { id, sessionId }, passwords) {
  const user = await db.User.findByPk(id);
  // Not a 401, which would tell the device that its sign-in has ended.
  if (!(await passwordMatches(user, passwords.currentPassword)))
    throw new ApiError(403, "wrong_password", "The current password is wrong.");
  await storePassword(db, user, passwords.newPassword, sessionId);
}

export async function deleteAccount({ db, storage, log, now }, userId) {
  await withUserLock(db, userId, async (_user, transaction) => {
    for (const model of accountModelsOf(db))
      if (model !== db.Record)
        await model.destroy({ where: { userId }, transaction });
    await db.User.destroy({ where: { id: userId }, transaction });
    // The bare id stays, so that its other devices can tell a deletion from a loss.
    await db.upsert("deleted_accounts", ["id"], [[userId]], transaction);
    // An upload that is under way may yet store its file and die before it can take it back.
    const dueAt = now() + LONGEST_REQUEST + 5 * MINUTE;
    await scheduleJobs(
      db,
      { kind: "sweepAccount", userId, subjectIds: [userId], dueAt },
      transaction,
    );
  });
  await removeRemains({ db, storage }, userId).catch((err) =>
    log.warn({ err }, "An account's remains wait for its sweep"),
  );
}
