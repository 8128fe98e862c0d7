import { useTranslation } from "react-i18next";
import { formatSeason } from "../../utils/formatSeason";
import Notice from "../common/Notice";

/** Says that a tour, or a part of it, is closed: always, or at the times that its mappers name. */
const ClosureNotice = ({ tour: { isClosed, isSeasonal, closedWhen = [] } }) => {
  const { t } = useTranslation("tours");
  const when = formatSeason(closedWhen.join("; "));
  if (isClosed) return <Notice testID="caveat-closed" tone="danger" icon="cancel" text={t("closure.always")} />;
  if (!isSeasonal) return null;
  const text = t(when ? "closure.when" : "closure.atTimes", { when });
  return <Notice testID="caveat-seasonal" tone="warning" icon="calendar-alert" text={text} />;
};

export default ClosureNotice;
