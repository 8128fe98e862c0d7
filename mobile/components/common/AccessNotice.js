import { useTranslation } from "react-i18next";
import { openLocationSettings } from "../../services/position/position";
import Notice from "./Notice";

/** Says that the location is "denied", "off" or "approximate", and opens the settings. A browser gets `onDismiss`. */
const AccessNotice = ({ status, onDismiss, style }) => {
  const { t } = useTranslation("map");
  const close = onDismiss && { label: t("close"), testID: "position-dismiss", onPress: onDismiss };
  const settings = {
    label: t("position.settings"),
    testID: "position-settings",
    onPress: () => openLocationSettings(status),
  };
  return (
    <Notice
      testID="position-notice"
      tone="warning"
      icon="crosshairs-off"
      text={t(status === "denied" && !openLocationSettings ? "position.deniedInBrowser" : `position.${status}`)}
      action={openLocationSettings ? settings : close}
      style={style}
    />
  );
};

export default AccessNotice;
