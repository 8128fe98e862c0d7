import { tilesReceived } from "../platform/traffic";
import http from "./http";

const TIMEOUT_MS = 6000;

/** Resolves to `{ mapVersion, catalogueRevision }` when our backend answers, and to null for silence or anyone else's page. */
export const getHealth = async () => {
  const tilesBefore = tilesReceived();
  // A server with a full disk answers 503, and still gives its map and tours.
  const reply = await http
    .get("/health", { anonymous: true, timeout: TIMEOUT_MS, validateStatus: () => true })
    .catch(() => null);
  // A browser opens six connections to a server, so on a slow line the call can time out waiting behind tiles.
  if (!reply && tilesReceived() > tilesBefore) return getHealth();
  return reply?.data?.service === "alpine-tours" ? reply.data : null;
};
