import { openOwnTours } from "./engine/openOwnTours";
import AsyncStorage from "@react-native-async-storage/async-storage";
import uuid from "react-native-uuid";
import { createStore } from "zustand/vanilla";
import { ownTourCalls } from "../../api/ownTours";
import * as files from "../../platform/files";
import { claim, exclusively } from "../../platform/locks";
import { storedPhotoUri } from "../../platform/photos";
import { failure, reportError } from "../../storage/errors";
import { signedInId } from "../account/account";
import { checkConnection } from "../connection";

export const NOTHING_READ = { userId: null, records: [], unreadableCount: 0, isRestored: false, error: null };

/** The `records` of the member `userId`. `unreadableCount` counts tours that a newer app stored. */
export const ownToursStore = createStore(() => NOTHING_READ);

const toursByMember = new Map();

const open = userId =>
  openOwnTours({
    userId,
    items: AsyncStorage,
    files,
    exclusively,
    claim,
    photoUri: storedPhotoUri,
    now: () => Date.now(),
    newId: () => uuid.v4(),
    server: { ...ownTourCalls(userId), isReachable: checkConnection },
    onChange: (records, unreadableCount) =>
      userId === signedInId() &&
      ownToursStore.setState({ userId, records, unreadableCount, isRestored: true, error: null }),
  });

/** A member's tours on this device, as `openOwnTours` gives them; by default those of whoever is signed in. */
export const toursOf = (userId = signedInId()) => {
  if (!userId) throw failure("signed_out", "Sign in to do this.");
  if (!toursByMember.has(userId)) toursByMember.set(userId, open(userId));
  return toursByMember.get(userId);
};

/** Reads the signed-in member's tours into the store. */
export const restoreOwnTours = async () => {
  const userId = signedInId();
  if (ownToursStore.getState().userId !== userId) ownToursStore.setState(NOTHING_READ);
  if (!userId) return;
  await toursOf(userId)
    .restore()
    .catch(error => {
      reportError(error);
      if (userId === signedInId()) ownToursStore.setState({ userId, isRestored: true, error });
    });
};

/** Removes a deleted account's tours, photos and drafts from this device. */
export const forgetMemberOnDevice = userId => toursOf(userId).erase();
