import { tilesReceived } from "../platform/traffic";
import http, { SERVER_URL } from "./http";

const TIMEOUT_MS = 6000;

/** The address of a tile, or with placeholders that of a layer. */
export const tileUrl = ({ style, format, z, x, y }) => `${SERVER_URL}/tiles/${style}/${z}/${x}/${y}.${format}`;

/** Resolves if the server can send a tile, without fetching the picture. */
export const headTile = async (tile, signal) => {
  const tilesBefore = tilesReceived();
  try {
    await http.head(tileUrl(tile), { anonymous: true, timeout: TIMEOUT_MS, signal });
  } catch (error) {
    // As with the health check, a browser may have kept the call waiting behind tiles that do arrive.
    if (error.isUnreachable && !error.status && tilesReceived() > tilesBefore) return headTile(tile, signal);
    throw error;
  }
};
