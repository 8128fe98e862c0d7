import { useState } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { useConnection } from "../../hooks/useConnection";
import { floating, spacing } from "../../styles/theme";
import Notice from "../common/Notice";

/**
 * Says above a map whose tiles don't arrive, what is not downloaded, and when the other season stands in.
 * `notice` is from useTileStack. What the reader has closed stays so for as long as this is mounted.
 */
const FallbackNotice = ({ notice, onShowBbox, style }) => {
  const { t } = useTranslation("offline");
  const { serverUrl } = useConnection();
  const [closed, setClosed] = useState({});
  if (!notice) return null;
  const { missing, shownStyle, wayOut } = notice;
  const action = wayOut &&
    onShowBbox && {
      label: t(`fallback.${wayOut.kind}`),
      testID: "fallback-way-out",
      onPress: () => onShowBbox(wayOut.bbox),
    };
  const cause = t("fallback.server", { server: serverUrl.replace(/^\w+:\/\//, "") });
  const closing = name => () => setClosed({ ...closed, [name]: true });

  return (
    <View style={[styles.stack, style]}>
      {missing !== "none" && !closed.missing && (
        <Notice
          testID="fallback-missing"
          icon="cloud-off-outline"
          title={t(`fallback.${missing}`)}
          text={cause}
          action={action}
          style={floating}
          onClose={closing("missing")}
        />
      )}
      {shownStyle && !closed[shownStyle] && (
        <Notice
          testID="fallback-season"
          tone="warning"
          text={[t(`fallback.shown.${shownStyle}`), missing === "none" && cause].filter(Boolean).join(" ")}
          style={floating}
          onClose={closing(shownStyle)}
        />
      )}
    </View>
  );
};

const styles = StyleSheet.create({
  stack: { gap: spacing.sm, pointerEvents: "box-none" },
});

export default FallbackNotice;
