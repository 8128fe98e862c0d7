import { useTranslation } from "react-i18next";
import { describeOwnTourError } from "../../../utils/describeOwnTourError";
import StateMessage from "../../common/StateMessage";

/** Stands in for an editor whose tour is loading, unreadable or not on this device. */
const NotOpened = ({ isLoading, error, retry }) => {
  const { t } = useTranslation("planner");
  if (isLoading) return <StateMessage state="loading" />;
  const action = { label: t("retry"), onPress: retry };
  if (error) return <StateMessage state="error" text={describeOwnTourError(error)} action={action} />;
  return <StateMessage state="empty" title={t("missing.title")} text={t("missing.text")} action={action} />;
};

export default NotOpened;
