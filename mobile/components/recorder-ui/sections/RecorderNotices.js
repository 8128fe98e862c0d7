import { MAX_ACCURACY_M } from "../../../services/recording/engine/recording";
import { useTranslation } from "react-i18next";
import { useAccount } from "../../../hooks/useAccount";
import { usePosition } from "../../../hooks/usePosition";
import { useRecorder } from "../../../hooks/useRecorder";
import { useStayAwake } from "../../../hooks/useStayAwake";
import { openLocationSettings } from "../../../services/position/position";
import { floating } from "../../../styles/theme";
import Notice from "../../common/Notice";
import InterruptedNotice from "../../common/InterruptedNotice";

/** What keeps a recording from being whole. Where it needs the screen, the screen is kept on. */
const RecorderNotices = () => {
  const { t } = useTranslation("recorder");
  const { track, isScreenOnly } = useRecorder();
  const { status, fix } = usePosition(false);
  const { user } = useAccount();
  useStayAwake(isScreenOnly);

  const notice = (name, props) => (
    <Notice testID={`recorder-${name}`} tone="warning" style={floating} text={t(`notices.${name}`)} {...props} />
  );
  const allow = openLocationSettings && {
    label: t("notices.allowAlways"),
    onPress: () => openLocationSettings("denied"),
  };
  const isInaccurate = track?.state === "recording" && status === "fixed" && fix.accuracyM > MAX_ACCURACY_M;
  return (
    <>
      {track?.hasWriteFailed && notice("unwritten", { tone: "danger" })}
      {!user && notice("signedOut", { icon: "account-outline" })}
      <InterruptedNotice />
      {isScreenOnly && notice("screenOnly", { icon: "cellphone", action: allow })}
      {isInaccurate && notice("inaccurate", { icon: "crosshairs-question" })}
    </>
  );
};

export default RecorderNotices;
