import { createHash, randomBytes, randomUUID, subtle } from "node:crypto";
import { compactVerify, decodeJwt, jwtVerify, SignJWT } from "jose";
import { sharedSecret } from "../database/secrets.js";
import { ApiError } from "../http/errors.js";
import { DAY, SECOND, toIso } from "../time.js";

const IDLE_LIFE = 365 * DAY;

const digestOf = (token) => createHash("sha256").update(token).digest("hex");

function subjectOf(token) {
  try {
    return String(decodeJwt(token).sub);
  } catch {
    return "";
  }
}

/**
 * A session is one sign-in on one device. Its refresh token does not rotate, because a lost reply
 * would then sign the person out. Its access tokens end with it.
 */
export async function createSessions({ db, settings, log, now }) {
  const expiresIn = settings.accessTokenSeconds;
  const key = await subtle.importKey(
    "raw",
    Buffer.from(await sharedSecret(db, "tokens"), "hex"),
    { name: "HMAC", hash: "SHA-256" },
    false,
    ["sign", "verify"],
  );

  const tokensFor = async (user, sessionId, refreshToken) => ({
    token: await new SignJWT({ sid: sessionId })
      .setProtectedHeader({ alg: "HS256" })
      .setSubject(user.id)
      .setExpirationTime(Math.ceil(now() / SECOND) + expiresIn)
      .sign(key),
    expiresIn,
    refreshToken,
    user: { id: user.id, email: user.email, createdAt: toIso(user.createdAt) },
  });

  async function userOf(token) {
    const verified = await jwtVerify(token, key, {
      algorithms: ["HS256"],
      currentDate: new Date(now()),
    }).catch(() => null);
    if (!verified) return undefined;
    const [user] = await db.select(
      `SELECT users.id, sessions.id AS sessionId, clock, mark FROM sessions JOIN users ON users.id = userId
       WHERE sessions.id = $sessionId`,
      { sessionId: verified.payload.sid },
    );
    return user;
  }

  return {
    async open(user, transaction) {
      const refreshToken = randomBytes(32).toString("base64url");
      const { id } = await db.Session.create(
        {
          id: randomUUID(),
          userId: user.id,
          refreshHash: digestOf(refreshToken),
          refreshedAt: now(),
        },
        { transaction },
      );
      return tokensFor(user, id, refreshToken);
    },

    async refresh(refreshToken) {
      const where = { refreshHash: digestOf(refreshToken) };
      const session = await db.Session.findOne({ where });
      const user = session && (await db.User.findByPk(session.userId));
      if (!user || now() - session.refreshedAt > IDLE_LIFE)
        throw new ApiError(401, "expired", "Please sign in again.");
      // A full or read-only disk must sign nobody out.
      if (now() - session.refreshedAt > DAY)
        await db
          .write((transaction) =>
            session.update({ refreshedAt: now() }, { transaction }),
          )
          .catch((err) => log.warn({ err }, "A sign-in was not prolonged"));
      return tokensFor(user, session.id, refreshToken);
    },

    end: (refreshToken) =>
      db.write((transaction) =>
        db.Session.destroy({
          where: { refreshHash: digestOf(refreshToken) },
          transaction,
        }),
      ),

    /**
     * What became of the account that a token, however old, was issued to. It is `missing` without
     * being `deleted` when the server has lost it, as by a restore, or has never had it.
     */
    async fateOfAccount(token) {
      const id = subjectOf(token);
      const verified = await compactVerify(token, key, {
        algorithms: ["HS256"],
      }).catch(() => null);
      const missing = !(await db.User.findByPk(id));
      const [deletion] = await db.select(
        "SELECT id FROM deleted_accounts WHERE id = $id",
        { id },
      );
      return { deleted: Boolean(missing && verified && deletion), missing };
    },

    /** Middleware that sets `request.user` to `{ id, sessionId, clock, mark }`, or refuses. */
    async signedIn(request, _response, next) {
      const token = /^Bearer +(\S+)$/i.exec(request.get("Authorization"))?.[1];
      request.user = token && (await userOf(token));
      if (!request.user)
        throw new ApiError(401, "unauthorized", "Please sign in.");
      next();
    },
  };
}
