import { readTourFiles } from "../../readTourFiles.js";

export const point = (lat, inside = "", tag = "trkpt") => `<${tag} lat="${lat}" lon="11">${inside}</${tag}>`;
export const gpx = (body, encoding = "UTF-8") => `<?xml version="1.0" encoding="${encoding}"?><gpx>${body}</gpx>`;

/** A track of 1,112 m northwards from `lat`, 200 m up, in 20 minutes from `hour`. `change` rewrites each point's text. */
export const track = (head = "", { lat = 47, hour = 6, change = text => text } = {}) => {
  const points = Array.from({ length: 21 }, (_, at) => {
    const time = new Date(Date.UTC(2026, 6, 1, hour, at)).toISOString();
    return change(point((lat + at / 2000).toFixed(4), `<ele>${1000 + 10 * at}</ele><time>${time}</time>`), at);
  });
  return `<trk>${head}<trkseg>${points.join("\n")}</trkseg></trk>`;
};

/** The tours in one file. Throws its refusal. */
export const toursIn = (content, name = "File.gpx") => {
  const [{ tours, error }] = readTourFiles(name, new Uint8Array(Buffer.from(content)));
  if (error) throw error;
  return tours;
};
