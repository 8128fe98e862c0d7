import i18n from "../locales";

/** What to tell the user when something about their own tour failed. Most unnamed failures are a full disk. */
export const describeOwnTourError = error =>
  i18n.t([`myTours:problems.${error?.code}`, `errors.${error?.code}`, "myTours:problems.other"], {
    format: error?.format,
  });
