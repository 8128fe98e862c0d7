import { randomInt, randomUUID } from "node:crypto";
import { loginSchema, registrationSchema } from "#core/accounts/schemas.js";
import { hashPassword, verifyPassword } from "./passwords.js";

// No two of them look alike, since the password is passed on by hand.
const PASSWORD_CHARACTERS = "abcdefghjkmnpqrstuvwxyz23456789";
const PASSWORD_LENGTH = 16;

const toUser = ({ id, email, displayName, createdAt }) => ({ id, authId: email, displayName, createdAt });

/** Adds a member. Resolves to null when the address is taken. */
export const createUser = async (db, { email, password, displayName }) => {
  const passwordHash = await hashPassword(password);
  const row = await db
    .insertInto("users")
    .values({ id: randomUUID(), email, passwordHash, displayName, createdAt: new Date().toISOString() })
    .onConflict(conflict => conflict.column("email").doNothing())
    .returningAll()
    .executeTakeFirst();
  return row ? toUser(row) : null;
};

/** The member with this address and password, or null. */
export const findUserByPassword = async (db, { email, password }) => {
  const row = await db.selectFrom("users").selectAll().where("email", "=", email).executeTakeFirst();
  if (row) return (await verifyPassword(password, row.passwordHash)) ? toUser(row) : null;
  // An unknown address takes as long as a wrong password.
  await hashPassword(password);
  return null;
};

/** Sets a member's password and ends their sign-ins, but for the one that is `keptSessionId`. */
export const setPassword = async (db, userId, password, keptSessionId = "") => {
  const passwordHash = await hashPassword(password);
  await db.transaction().execute(async transaction => {
    await transaction.updateTable("users").set({ passwordHash }).where("id", "=", userId).execute();
    await transaction.deleteFrom("sessions").where("userId", "=", userId).where("id", "!=", keptSessionId).execute();
  });
};

const randomPassword = () =>
  Array.from({ length: PASSWORD_LENGTH }, () => PASSWORD_CHARACTERS[randomInt(PASSWORD_CHARACTERS.length)]).join("");

/** Adds a member with a random password, and resolves to it. */
export const inviteUser = async (db, email, displayName) => {
  const { data, error } = registrationSchema.safeParse({ email, displayName, password: randomPassword() });
  if (error) throw new Error(`The ${error.issues[0].path[0] === "email" ? "address" : "name"} is not valid.`);
  if (!(await createUser(db, data))) throw new Error(`${email} has an account already.`);
  return data.password;
};

/** Gives the member with this address a random password, and resolves to it. */
export const replacePassword = async (db, address) => {
  const email = loginSchema.shape.email.safeParse(address).data;
  const user = email && (await db.selectFrom("users").select("id").where("email", "=", email).executeTakeFirst());
  if (!user) throw new Error(`No member has the address ${address}.`);
  const password = randomPassword();
  await setPassword(db, user.id, password);
  return password;
};

/** The member with this id. */
export const getUser = async (db, id) =>
  toUser(await db.selectFrom("users").selectAll().where("id", "=", id).executeTakeFirstOrThrow());
