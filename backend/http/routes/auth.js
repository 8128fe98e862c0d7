import {
  loginSchema,
  passwordChangeSchema,
  refreshSchema,
  registrationSchema,
  sessionSchema,
  userSchema,
} from "#core/accounts/schemas.js";
import { createUser, findUserByPassword, getUser, setPassword } from "../../accounts/users.js";
import { ApiError } from "../../apiError.js";
import { serverFull } from "../../own-tours/accountRoom.js";

const BODY_LIMIT = 4096;
const PER_ADDRESS = { rateLimit: { max: 60, timeWindow: "1 minute" } };
const NO_CONTENT = { replies: { 204: null } };
const GUESSES_PER_MINUTE = 10;

export default async app => {
  const { db, sessions } = app;
  const options = (body, config) => ({
    bodyLimit: BODY_LIMIT,
    config,
    schema: { body, response: { 200: sessionSchema } },
  });

  app.decorateRequest("guessedEmail", null);
  // Counted per account and address, so that a stranger's guesses cannot lock the owner out.
  const countGuess = app.createRateLimit({
    max: GUESSES_PER_MINUTE,
    timeWindow: "1 minute",
    keyGenerator: request => `${request.ip} ${request.guessedEmail}`,
  });

  app.addHook("onRequest", async (request, reply) => {
    reply.header("cache-control", "no-store");
  });

  app.post("/api/auth/register", options(registrationSchema, PER_ADDRESS), async request => {
    if (!app.settings.isRegistrationOpen)
      throw new ApiError(
        403,
        "registration_closed",
        "This server takes no new members. Ask its operator for an account."
      );
    if (await app.isFull()) throw serverFull();
    const user = await createUser(db, request.body);
    if (!user) throw new ApiError(409, "email_taken", "This email address already has an account.");
    return { ...(await sessions.start(user.id)), user };
  });

  const checkPassword = async (request, reply, credentials) => {
    request.guessedEmail = credentials.email;
    const { isExceeded, ttlInSeconds } = await countGuess(request);
    if (isExceeded) {
      reply.header("retry-after", ttlInSeconds);
      throw new ApiError(429, "rate_limited", "Too many attempts. Wait a minute and try again.");
    }
    const user = await findUserByPassword(db, credentials);
    if (!user) throw new ApiError(401, "wrong_credentials", "The email address or password is wrong.");
    return user;
  };

  app.post("/api/auth/login", options(loginSchema, PER_ADDRESS), async (request, reply) => {
    const user = await checkPassword(request, reply, request.body);
    return { ...(await sessions.start(user.id)), user };
  });

  app.post("/api/auth/refresh", options(refreshSchema), async request => {
    const tokens = await sessions.rotate(request.body);
    if (!tokens) throw new ApiError(401, "session_ended", "This sign-in has ended. Sign in again.");
    return { ...tokens, user: await getUser(db, tokens.userId) };
  });

  app.post(
    "/api/auth/logout",
    { bodyLimit: BODY_LIMIT, config: NO_CONTENT, schema: { body: refreshSchema } },
    async (request, reply) => {
      await sessions.end(request.body.refreshToken);
      return reply.code(204).send();
    }
  );

  app.get("/api/me", { onRequest: app.requireMember, schema: { response: { 200: userSchema } } }, request =>
    getUser(db, request.userId)
  );

  const confirmMember = async (request, reply) => {
    const { authId: email } = await getUser(db, request.userId);
    await checkPassword(request, reply, { email, password: request.body.password });
  };
  const confirmed = body => ({
    onRequest: app.requireMember,
    preHandler: confirmMember,
    config: NO_CONTENT,
    bodyLimit: BODY_LIMIT,
    schema: { body },
  });

  app.put("/api/me/password", confirmed(passwordChangeSchema), async (request, reply) => {
    await setPassword(db, request.userId, request.body.newPassword, request.sessionId);
    return reply.code(204).send();
  });

  app.delete("/api/me", confirmed(loginSchema.pick({ password: true })), (request, reply) =>
    app.answerByJob(reply, "deleteMember")
  );
};
