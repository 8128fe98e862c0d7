import { deleteMe } from "../../api/auth";
import { accountStore, signOut } from "./account";
import { forgetFavourites } from "../favourites/favourites";
import { forgetAreasOf } from "../offline/owners";
import { forgetMemberOnDevice } from "../own-tours/member";
import { forgetRecordings } from "../recording/recorder";

/** Deletes the account on the server and then its data on this device. Maps stay, but for those along its own tours. */
export const deleteAccount = async password => {
  const { id } = accountStore.getState().user;
  await deleteMe(password);
  await signOut();
  await Promise.all([forgetMemberOnDevice(id), forgetFavourites(id), forgetRecordings(id), forgetAreasOf(id)]);
};
