import { useTranslation } from "react-i18next";
import { useCatalogue } from "../../hooks/useCatalogue";
import { useConnection } from "../../hooks/useConnection";
import { describeError } from "../../utils/describeError";
import StateMessage from "../common/StateMessage";

/** Why there is no tour to list, and what to do about it. */
const NoCatalogue = () => {
  const { t } = useTranslation("tours");
  const { catalogue, isRestored, error, refresh } = useCatalogue();
  const { status } = useConnection();
  const action = { label: t("retry"), testID: "catalogue-retry", onPress: refresh };

  if (catalogue) return <StateMessage state="empty" title={t("noTours")} text={t("noToursHint")} action={action} />;
  if (isRestored && (status === "offline" || error?.isUnreachable)) {
    return <StateMessage testID="catalogue-offline" state="offline" text={t("neverLoaded")} action={action} />;
  }
  if (!error) return <StateMessage state="loading" />;
  return (
    <StateMessage
      state="error"
      text={error.code === "newer" ? t("needsUpdate") : describeError(error)}
      action={action}
    />
  );
};

export default NoCatalogue;
