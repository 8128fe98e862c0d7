import uuid from "react-native-uuid";
import { createStore } from "zustand/vanilla";
import { postLogin, postLogout, postRefresh, postRegistration } from "../../api/auth";
import { signCallsWith } from "../../api/http";
import { identifyInCrashReports } from "../../platform/crashReports";
import { readSecret, removeSecret, watchSecret, writeSecret } from "../../platform/secrets";
import { reportAndUse, reportError } from "../../storage/errors";

const SECRET_KEY = "session.v1";

/** `user` is null for a visitor. `wasSignedOut` says that the server, not the user, ended the last sign-in. */
export const accountStore = createStore(() => ({ user: null, isRestored: false, wasSignedOut: false }));

/** The signed-in member's id, if there is one. */
export const signedInId = () => accountStore.getState().user?.id;

let session = null;
let restoring = null;
let renewing = null;

const adopt = (next, wasSignedOut = false) => {
  session = next;
  accountStore.setState({ user: next?.user ?? null, isRestored: true, wasSignedOut });
  identifyInCrashReports(next?.user.id);
};

const readStored = async () => JSON.parse(await readSecret(SECRET_KEY));

const keep = async granted => {
  // Stored ahead of its use, so that a refresh can be retried even after the app was killed during it.
  const next = { ...granted, retryKey: uuid.v4() };
  await writeSecret(SECRET_KEY, JSON.stringify(next));
  adopt(next);
};

const forget = async wasSignedOut => {
  adopt(null, wasSignedOut);
  await removeSecret(SECRET_KEY);
};

const refresh = async () => {
  const stored = await readStored();
  // Another browser tab has refreshed or signed out already.
  if (stored?.refreshToken !== session?.refreshToken) return adopt(stored);
  const spent = session;
  try {
    const granted = await postRefresh(spent);
    if (session === spent) await keep(granted);
  } catch (error) {
    if (error.code !== "session_ended") throw error;
    if (session === spent) await forget(true);
  }
};

/** Takes up the stored sign-in. It needs no network, so nobody is signed out on a mountain. */
export const restoreAccount = () => (restoring = readStored().catch(reportAndUse(null)).then(adopt));

/** Follows another browser tab's sign-in and sign-out, until the returned function is called. */
export const watchAccount = () => watchSecret(SECRET_KEY, restoreAccount);

/** Creates an account and signs in. */
export const register = async details => keep(await postRegistration(details));

/** Signs in with `{ email, password }`. */
export const signIn = async credentials => keep(await postLogin(credentials));

/** Signs out at once, also without a network. Downloaded maps stay. */
export const signOut = async () => {
  const ended = session;
  await forget(false);
  // With its only copy gone, a token that the server never hears about simply expires.
  if (ended) await postLogout(ended).catch(reportError);
};

signCallsWith({
  accessToken: async userId => {
    await restoring;
    return !userId || userId === session?.user.id ? session?.accessToken : null;
  },
  renew: async refusedToken => {
    if (session?.accessToken !== refusedToken) return;
    await (renewing ??= refresh().finally(() => (renewing = null)));
  },
  drop: () => forget(true),
});
