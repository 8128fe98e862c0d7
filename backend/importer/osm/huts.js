const MAX_TEXT_LENGTH = 200;

const firstOf = (tags, ...keys) => keys.map(key => tags[key]?.trim()).find(Boolean);
const countOf = text => (/^\d{1,4}$/.test(text) ? Number(text) : null);
const bounded = text => (text && text.length <= MAX_TEXT_LENGTH ? text : null);

const websiteOf = text => {
  const address = /^[a-z]+:/i.test(text) ? text : `https://${text}`;
  return text && /^https?:/i.test(address) && URL.canParse(address) ? bounded(new URL(address).href) : null;
};

/** What the tags say of a hut, as `hutSchema` has it. */
export const describeHut = tags => {
  const winterRoom = firstOf(tags, "capacity:winter_room", "winter_room:capacity", "winter_room:beds", "winter_room");
  return {
    phone: bounded(firstOf(tags, "phone", "contact:phone", "mobile", "contact:mobile")?.split(/[;,]/)[0].trim()),
    season: bounded(firstOf(tags, "opening_hours", "seasonal")?.replace(/^(yes|no)$/, "")),
    beds: countOf(firstOf(tags, "capacity", "beds", "capacity:beds")),
    hasWinterRoom: winterRoom ? !/^(no|0)$/.test(winterRoom) : null,
    winterRoomBeds: countOf(winterRoom) || null,
    website: websiteOf(firstOf(tags, "website", "contact:website", "url")?.split(";")[0]),
  };
};
