import i18n, { resources } from "../locales";
import { formatSeason } from "../utils/formatSeason";

const textsOf = (tree, prefix = "") =>
  Object.entries(tree).flatMap(([key, value]) =>
    typeof value === "string" ? [[prefix + key, value]] : textsOf(value, `${prefix}${key}.`)
  );

// Languages differ in their plural forms, and a singular may spell its count out.
const shapeOf = language =>
  new Set(
    textsOf(resources[language]).map(([key, text]) =>
      [key.replace(/_(one|many|other)$/, ""), ...new Set(text.match(/{{(?!count}})\w+/g)?.sort())].join(" ")
    )
  );

test.each(["de", "it"])("%s has every English text, with the same placeholders", language => {
  expect(shapeOf(language)).toEqual(shapeOf("en"));
});

test.each([
  ["en", "Nov 1-Apr 30", "1 November – 30 April"],
  ["de", "Nov 01 - Apr 31", "1. November – 30. April"],
  ["it", "15 Dec-15 Apr; Jun-Sep", "15 dicembre – 15 aprile; giugno – settembre"],
  ["de", "2027 Mar 3-2027 May 9", "3. März 2027 – 9. Mai 2027"],
  [
    "de",
    "Jun 15-Oct 10 Mo-Su 08:00-22:00; Dec 24-26 off",
    "15. Juni – 10. Oktober Mo. – So. 08:00-22:00; 24. Dezember – 26. Dezember geschlossen",
  ],
  ["de", "Oct 10:00-16:00", "Oktober 10:00-16:00"],
  ["it", "Mitte Juni-Oktober, Marathon", "Mitte Juni-Oktober, Marathon"],
])("in %s, the mappers' %s reads %s", async (language, mapped, shown) => {
  await i18n.changeLanguage(language);
  expect(formatSeason(mapped).replaceAll("\u00A0", " ")).toBe(shown);
});
