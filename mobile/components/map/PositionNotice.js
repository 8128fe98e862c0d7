import { useTranslation } from "react-i18next";
import { useNow } from "../../hooks/useNow";
import { usePosition } from "../../hooks/usePosition";
import { floating } from "../../styles/theme";
import { formatAge } from "../../utils/format";
import Notice from "../common/Notice";
import AccessNotice from "../common/AccessNotice";

const AGE_REFRESH_MS = 5000;

/** Why the map does not show a current position: after the locate button, and whenever one has been lost. */
const PositionNotice = ({ isLocating, onDismiss }) => {
  const { t } = useTranslation("map");
  const { status, fix, isSlow, isApproximate } = usePosition(false);
  const isLost = status === "searching" && isSlow && fix !== null;
  const now = useNow(isLost ? AGE_REFRESH_MS : null);

  const notice = props => <Notice testID="position-notice" style={floating} {...props} />;
  if (isLocating && isApproximate) return <AccessNotice status="approximate" style={floating} />;
  if (isLost) {
    const text = t("position.lost", { age: formatAge(fix.time, Math.max(now, fix.time)) });
    return notice({ tone: "warning", icon: "crosshairs-question", text });
  }
  if (!isLocating) return null;
  if (status === "searching") {
    return notice({ icon: "crosshairs-question", text: t(isSlow ? "position.slow" : "position.searching") });
  }
  if (status !== "denied" && status !== "off") return null;

  return <AccessNotice status={status} onDismiss={onDismiss} style={floating} />;
};

export default PositionNotice;
