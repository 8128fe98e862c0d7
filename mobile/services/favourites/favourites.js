import { createStore } from "zustand/vanilla";
import { deleteFavourite, getFavourites, putFavourite } from "../../api/favourites";
import { remove } from "../../platform/files";
import { reportError } from "../../storage/errors";
import { accountStore } from "../account/account";
import { coalesced, createTurns } from "../../storage/turns";
import { storeTours } from "../catalogue/keptTours";
import { holdTours, updateKeptTours } from "../catalogue/tourDetails";
import { readVersioned, writeVersioned } from "../../storage/versionedFile";
import { connectionStore } from "../connection";

const NONE = new Set();

/** `ids` is the signed-in member's favourite tours, with the changes that the server has yet to hear of: `unsentIds`. */
export const favouritesStore = createStore(() => ({ ids: NONE, unsentIds: NONE }));

// The member's `{ userId, state }`. The state, as stored, is `{ confirmed: [id], pending: [[id, isFavourite]] }`.
let opening = Promise.resolve(null);

const fileOf = userId => `favourites/${userId}.json`;
const holderOf = userId => `favourites/${userId}`;
const isSignedIn = member => member?.userId === accountStore.getState().user?.id;

const withChanges = (ids, changes) => {
  const changed = new Set(ids);
  for (const [id, isFavourite] of changes) changed[isFavourite ? "add" : "delete"](id);
  return changed;
};

const show = member => {
  const { confirmed, pending } = member.state;
  const unsentIds = new Set(pending.map(([id]) => id));
  if (isSignedIn(member)) favouritesStore.setState({ ids: withChanges(confirmed, pending), unsentIds });
};

// Changes are stored one after another, and count only once they are.
const inTurn = createTurns();
const change = (member, edit) =>
  inTurn(async () => {
    const state = edit(member.state);
    if (JSON.stringify(state) === JSON.stringify(member.state)) return;
    await writeVersioned(fileOf(member.userId), state);
    member.state = state;
    show(member);
  });

const holdFavourites = async ({ userId, state }) => {
  await holdTours(holderOf(userId), { tourIds: [...withChanges(state.confirmed, state.pending)].sort() });
  // 0.1.0 had one holder for whoever was signed in.
  await holdTours("favourites", null);
};

/** Resolves to false for a favourite that has to wait for room. */
const send = async ([id, isFavourite], userId) => {
  try {
    await (isFavourite ? putFavourite : deleteFavourite)(id, userId);
  } catch (error) {
    if (["account_full", "server_full"].includes(error.code)) return false;
    if (error.code !== "not_found") throw error;
  }
  return true;
};

const fetchAll = async () => {
  const ids = [];
  for (let cursor; cursor !== null;) {
    const page = await getFavourites(cursor);
    ids.push(...page.items.map(({ tourId }) => tourId));
    cursor = page.nextCursor;
  }
  return ids;
};

const sync = coalesced(async () => {
  const member = await opening;
  if (!member || connectionStore.getState().status !== "online") return;
  const tried = new Set();
  while (isSignedIn(member)) {
    const sent = member.state.pending.find(other => !tried.has(other));
    if (!sent) break;
    tried.add(sent);
    if (!(await send(sent, member.userId))) continue;
    await change(member, ({ confirmed, pending }) => ({
      confirmed: [...withChanges(confirmed, [sent])],
      pending: pending.filter(other => other !== sent),
    }));
  }
  const confirmed = await fetchAll();
  if (!isSignedIn(member)) return;
  await change(member, state => ({ ...state, confirmed }));
  await holdFavourites(member);
  // Not awaited, as an area's tours may take minutes and the next favourite should not wait for them.
  updateKeptTours().catch(reportError);
});

/** Sends the waiting changes and fetches other devices'. What fails stays stored for the next occasion. */
export const syncFavourites = () => sync().catch(reportError);

/**
 * Stores the change on the phone, rejecting if that fails, and then sends it. A new favourite's `detail` is kept at
 * once if the screen has it; otherwise it is fetched.
 */
export const setFavourite = async (tourId, isFavourite, detail = null) => {
  const member = await opening;
  await change(member, state => ({
    ...state,
    pending: [...state.pending.filter(([id]) => id !== tourId), [tourId, isFavourite]],
  }));
  await holdFavourites(member)
    .then(() => isFavourite && detail && storeTours([detail]))
    .catch(reportError);
  syncFavourites();
};

/** Removes a deleted account's favourites from this device. */
export const forgetFavourites = userId => Promise.all([remove(fileOf(userId)), holdTours(holderOf(userId), null)]);

const open = async userId => {
  const state = (await readVersioned(fileOf(userId))) ?? { confirmed: [], pending: [] };
  const member = { userId, state };
  show(member);
  return member;
};

const switchTo = user => {
  favouritesStore.setState({ ids: NONE, unsentIds: NONE });
  opening = user ? open(user.id) : Promise.resolve(null);
  syncFavourites();
};

/** Follows the signed-in member and the connection, until the returned function is called. */
export const startFavourites = () => {
  switchTo(accountStore.getState().user);
  const stops = [
    accountStore.subscribe(({ user }, before) => user?.id !== before.user?.id && switchTo(user)),
    connectionStore.subscribe(syncFavourites),
  ];
  return () => stops.forEach(stop => stop());
};
