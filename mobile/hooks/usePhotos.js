import { MAX_PHOTOS } from "@alpine-tours/core/own-tours/limits.js";
import { useQuery } from "@tanstack/react-query";
import { useState } from "react";
import { ownPhotoUri, pickPictures, preparePhoto } from "../services/own-tours/photos";
import { reportError } from "../storage/errors";
import { useAccount } from "./useAccount";
import { useConnection } from "./useConnection";

/** `{ uri, isLoading }` for a photo: one just picked (`uri`), the member's own (`tourId`) or a public one (`remoteUrl`). */
export const usePhotoUri = ({ id, uri, tourId, remoteUrl }) => {
  const { user } = useAccount();
  const { serverUrl, status } = useConnection();
  const { data, isLoading } = useQuery({
    queryKey: ["ownPhoto", user?.id, tourId, id, status],
    queryFn: () => ownPhotoUri(tourId, id),
    enabled: Boolean(tourId),
    placeholderData: former => former,
    gcTime: 0,
  });
  return { uri: uri ?? (remoteUrl ? serverUrl + remoteUrl : data), isLoading };
};

/** Adds to a list of photos, by `pick()` or `add(picture)`. `problem` is "unreadable" or "tooMany" if some were left out. */
export const usePhotoAdding = (photos, onChange) => {
  const [isBusy, setBusy] = useState(false);
  const [problem, setProblem] = useState(null);
  const room = MAX_PHOTOS - photos.length;

  const showFailure = error => {
    reportError(error);
    setProblem("unreadable");
  };

  const addAll = async pictures => {
    setProblem(pictures.length > room ? "tooMany" : null);
    setBusy(true);
    const added = [];
    for (const picture of pictures.slice(0, room)) {
      await preparePhoto(picture).then(photo => added.push(photo), showFailure);
    }
    onChange([...photos, ...added]);
    setBusy(false);
  };

  return {
    isBusy,
    problem,
    pick: () => pickPictures(room).then(addAll, showFailure),
    add: picture => addAll([picture]),
  };
};
