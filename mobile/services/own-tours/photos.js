import { MAX_PHOTO_SIDE_PX } from "@alpine-tours/core/own-tours/limits.js";
import { positionOfPhoto } from "@alpine-tours/core/own-tours/photoPosition.js";
import { launchImageLibraryAsync } from "expo-image-picker";
import uuid from "react-native-uuid";
import { positionOfPicture, shrinkPicture, storedPhotoUri } from "../../platform/photos";
import { toursOf } from "./member";

const QUALITY = 0.85;

/** The pictures that the user picks, as `{ uri, lat, lon }`, `limit` at most where the system's picker can be told. */
export const pickPictures = async limit => {
  const options = {
    mediaTypes: "images",
    allowsMultipleSelection: true,
    selectionLimit: limit,
    orderedSelection: true,
    exif: true,
  };
  const { assets } = await launchImageLibraryAsync(options);
  return Promise.all((assets ?? []).map(async asset => ({ uri: asset.uri, ...(await positionOfPicture(asset)) })));
};

/** A picture as `{ id, uri, bytes, lat?, lon? }`: a JPEG far below the size limit, and without the camera's metadata. */
export const preparePhoto = async picture => ({
  id: uuid.v4(),
  ...positionOfPhoto(picture),
  ...(await shrinkPicture(picture.uri, MAX_PHOTO_SIDE_PX, QUALITY)),
});

/** An address for one of the member's stored photos. One from another device is downloaded first, and then kept. */
export const ownPhotoUri = async (tourId, photoId) => {
  const path = await toursOf().fetchPhoto(tourId, photoId);
  return path && storedPhotoUri(path);
};
