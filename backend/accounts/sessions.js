import { randomUUID } from "node:crypto";
import { errors, jwtVerify, SignJWT } from "jose";

const ACCESS_LIFETIME = "15 minutes";
// Many people use the app for one season a year.
const IDLE_LIFETIME_MS = 400 * 24 * 3600 * 1000;
// Past this many, a member's sign-in that was unused for longest ends.
const MAX_SESSIONS = 100;

const now = () => new Date().toISOString();
const nextExpiry = () => new Date(Date.now() + IDLE_LIFETIME_MS).toISOString();

/**
 * Sign-ins and their tokens. A refresh token names its session and generation and works once; presenting a spent one
 * ends the session, since someone holds a copy. The exception is a caller whose reply was lost: it repeats the
 * `retryKey` of its first try and gets the same generation again.
 */
export const createSessions = (db, secret) => {
  const token = (audience, claims) => new SignJWT(claims).setProtectedHeader({ alg: "HS256" }).setAudience(audience);

  const issue = async ({ id, userId, generation }) => ({
    userId,
    accessToken: await token("access", { sid: id }).setExpirationTime(ACCESS_LIFETIME).sign(secret),
    refreshToken: await token("refresh", { sid: id, gen: generation }).sign(secret),
  });

  const claimsOf = async (text, audience) => {
    try {
      return (await jwtVerify(text, secret, { audience, algorithms: ["HS256"] })).payload;
    } catch (error) {
      if (error instanceof errors.JOSEError) return null;
      throw error;
    }
  };

  const find = id =>
    db.selectFrom("sessions").selectAll().where("id", "=", id).where("expiresAt", ">", now()).executeTakeFirst();
  const remove = id => db.deleteFrom("sessions").where("id", "=", id).execute();

  return {
    async start(userId) {
      const kept = db
        .selectFrom("sessions")
        .select("id")
        .where("userId", "=", userId)
        .where("expiresAt", ">", now())
        .orderBy("expiresAt", "desc")
        .limit(MAX_SESSIONS - 1);
      await db.deleteFrom("sessions").where("userId", "=", userId).where("id", "not in", kept).execute();
      const session = { id: randomUUID(), userId, generation: 0, expiresAt: nextExpiry() };
      await db.insertInto("sessions").values(session).execute();
      return issue(session);
    },

    async rotate({ refreshToken, retryKey = null }) {
      const claims = await claimsOf(refreshToken, "refresh");
      if (!claims) return null;
      const rotated = await db
        .updateTable("sessions")
        .set({ generation: claims.gen + 1, retryKey, expiresAt: nextExpiry() })
        .where("id", "=", claims.sid)
        .where("generation", "=", claims.gen)
        .where("expiresAt", ">", now())
        .returningAll()
        .executeTakeFirst();
      if (rotated) return issue(rotated);
      const session = await find(claims.sid);
      if (retryKey && session?.retryKey === retryKey && session.generation === claims.gen + 1) return issue(session);
      await remove(claims.sid);
      return null;
    },

    async end(refreshToken) {
      const claims = await claimsOf(refreshToken, "refresh");
      if (claims) await remove(claims.sid);
    },

    async sessionOf(accessToken) {
      const claims = await claimsOf(accessToken, "access");
      return claims && find(claims.sid);
    },
  };
};
