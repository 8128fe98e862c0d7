import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import { useBestPosition } from "../../../hooks/useBestPosition";
import { spacing, type } from "../../../styles/theme";
import { formatAge } from "../../../utils/format";
import Notice from "../../common/Notice";
import AccessNotice from "../../common/AccessNotice";
import FixFacts from "../elements/FixFacts";

/** The current position, or why there is none and the last known one with its age. */
const PositionCard = () => {
  const { t } = useTranslation("emergency");
  const { status, fix, isCurrent, isApproximate, now } = useBestPosition();
  const hasNoAccess = status === "denied" || status === "off";
  const lastKnown = fix && !isCurrent && t("position.last", { age: formatAge(fix.time, Math.max(now, fix.time + 1)) });
  return (
    <View style={styles.card}>
      <Text role="heading" aria-level={2} aria-live="polite" style={type.title}>
        {t(isCurrent ? "position.current" : hasNoAccess ? "position.none" : "position.searching")}
      </Text>
      {hasNoAccess && <AccessNotice status={status} />}
      {isApproximate && <AccessNotice status="approximate" />}
      {!hasNoAccess && !fix && <Text style={type.body}>{t("position.sky")}</Text>}
      {lastKnown && <Notice testID="emergency-age" tone="warning" icon="history" title={lastKnown} />}
      {fix && <FixFacts fix={fix} now={now} heading={lastKnown || t("share.current")} />}
    </View>
  );
};

const styles = StyleSheet.create({
  card: { gap: spacing.sm },
});

export default PositionCard;
