import { useTranslation } from "react-i18next";
import { formatLength } from "../../utils/format";
import { formatSeason } from "../../utils/formatSeason";
import Notice from "../common/Notice";

// The gravest first.
const WARNINGS = [
  { name: "closed", field: "closedM", tone: "danger", icon: "cancel" },
  { name: "glacier", field: "glacierM" },
  { name: "ferrata", field: "ferrataM", icon: "ladder" },
  { name: "seasonal", field: "seasonalM", icon: "calendar-alert" },
  { name: "faint", field: "faintM", icon: "eye-off-outline" },
  { name: "wildlife", field: "wildlifeM", icon: "paw" },
];

/** Warns of what a line's `ground` holds, but for the warnings named in `without`. If it `isBrief`, in a single line. */
const GroundWarnings = ({ ground, without = [], isBrief = false }) => {
  const { t } = useTranslation("ground");
  const present = WARNINGS.filter(({ name, field }) => ground[field] > 0 && !without.includes(name));
  const listed = [...(isBrief ? present.map(({ name }) => name) : []), ...ground.hazards];
  const things = listed.map(name => t(`names.${name}`, { defaultValue: name })).join(", ");
  const list = things && <Notice testID="ground-hazards" tone="warning" text={t("list", { things })} />;
  if (isBrief) return list || null;

  const when = formatSeason(ground.closedWhen.join("; "));
  return (
    <>
      {present.map(({ name, field, ...look }) => (
        <Notice
          key={name}
          testID={`ground-${name}`}
          tone="warning"
          {...look}
          text={t(name === "seasonal" && when ? "seasonalWhen" : name, { length: formatLength(ground[field]), when })}
        />
      ))}
      {list || null}
    </>
  );
};

export default GroundWarnings;
