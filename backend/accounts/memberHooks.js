import { ApiError } from "../apiError.js";
import { createSessions } from "./sessions.js";
import { loadSigningSecret } from "./signingSecret.js";

/** Gives routes two hooks that set `request.userId`: `requireMember`, and `identifyMember`, which lets visitors pass. */
export const addMemberHooks = app => {
  const sessions = createSessions(app.db, loadSigningSecret(app.settings.dataDir));

  const requireMember = async request => {
    const [, accessToken] = /^Bearer (.+)$/i.exec(request.headers.authorization ?? "") ?? [];
    const session = accessToken && (await sessions.sessionOf(accessToken));
    if (!session) throw new ApiError(401, "unauthorized", "Sign in to do this.");
    request.userId = session.userId;
    request.sessionId = session.id;
  };

  app.decorateRequest("userId", null);
  app.decorateRequest("sessionId", null);
  app.decorate("sessions", sessions);
  app.decorate("requireMember", requireMember);
  // An expired token is refused here too: answering as to a visitor would silently hide the member's own data.
  app.decorate("identifyMember", async request => {
    if (request.headers.authorization) await requireMember(request);
  });
};
