import { useState } from "react";
import { useTranslation } from "react-i18next";
import { ScrollView, StyleSheet, Text, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { describeOfflineError, describeRefusal } from "../../../services/offline/refusals";
import { colors, MAX_TIGHT_SCALE, spacing, type } from "../../../styles/theme";
import { formatBytes } from "../../../utils/format";
import ActionButton from "../../common/ActionButton";
import Notice from "../../common/Notice";
import PillToggle from "../../common/PillToggle";
import RoundButton from "../../common/RoundButton";
import NameDialog from "../elements/NameDialog";

const SEASONS = [
  { value: "summer", icon: "white-balance-sunny" },
  { value: "winter", icon: "snowflake" },
  { value: "both" },
];

const sizeText = (t, plan) => {
  if (!plan) return t("picker.measuring");
  return plan.addedTiles > 0 ? t("picker.size", { size: formatBytes(plan.addedBytes) }) : t("picker.nothingNew");
};

/** The name, size and season of the area being chosen; `choice` is from useAreaChoice. */
const ChoicePanel = ({ choice, isOffline, canDownload, onDownload, style }) => {
  const { t } = useTranslation("offline");
  const { bottom } = useSafeAreaInsets();
  const [isNaming, setNaming] = useState(false);
  const { name, plan } = choice;
  const error = isOffline ? { isUnreachable: true } : choice.error;
  const problem = error ? describeOfflineError(error) : plan?.refusal && describeRefusal(plan.refusal);

  const retry = choice.error && !isOffline && { label: t("retry"), testID: "picker-retry", onPress: choice.retry };
  const saveName = typed => {
    choice.setName(typed);
    return true;
  };

  return (
    <ScrollView style={style} contentContainerStyle={[styles.content, { paddingBottom: bottom + spacing.lg }]}>
      <View style={styles.header}>
        <View style={styles.texts}>
          <Text
            testID="picker-name"
            role="heading"
            numberOfLines={1}
            maxFontSizeMultiplier={MAX_TIGHT_SCALE}
            style={type.title}
          >
            {name ?? t("screens.AreaPicker")}
          </Text>
          {!error && plan?.refusal !== "offTheMap" && (
            <Text testID="picker-size" aria-live="polite" style={styles.size}>
              {sizeText(t, plan)}
            </Text>
          )}
        </View>
        <RoundButton
          flat
          testID="picker-rename"
          icon="pencil-outline"
          color={colors.accent}
          label={t("actions.rename")}
          onPress={() => setNaming(true)}
        />
      </View>
      {problem ? (
        <Notice testID="picker-problem" tone="danger" text={problem} action={retry} />
      ) : (
        <Text style={type.subtitle}>
          {plan?.areaBytes > 0 ? t("picker.alreadyStored", { size: formatBytes(plan.areaBytes) }) : t("picker.hint")}
        </Text>
      )}
      <PillToggle
        testID="picker-season"
        label={t("picker.season")}
        options={SEASONS.map(season => ({ ...season, label: t(`styles.${season.value}`) }))}
        value={choice.season}
        onChange={choice.setSeason}
      />
      <ActionButton
        testID="picker-download"
        icon="download"
        label={t("actions.download")}
        busy={choice.isStarting}
        disabled={!canDownload}
        onPress={onDownload}
      />
      {isNaming && <NameDialog name={name ?? ""} onSave={saveName} onClose={() => setNaming(false)} />}
    </ScrollView>
  );
};

const styles = StyleSheet.create({
  content: { gap: spacing.md, padding: spacing.lg, paddingTop: spacing.md },
  header: { flexDirection: "row", alignItems: "center" },
  texts: { flex: 1 },
  size: { ...type.body, color: colors.textMuted },
});

export default ChoicePanel;
