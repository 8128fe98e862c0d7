import { useTranslation } from "react-i18next";
import { StyleSheet } from "react-native";
import { spacing } from "../../../styles/theme";
import { describeOwnTourError } from "../../../utils/describeOwnTourError";
import Notice from "../../common/Notice";

const MAX_NAMED = 3;

/** Which tours a file gave, and what was passed over. */
const ImportReport = ({ imported, passedOver, onClose }) => {
  const { t } = useTranslation("myTours");
  const look = { action: { label: t("close"), onPress: onClose }, style: styles.notice };
  if (imported.length === 0 && passedOver.length === 1) {
    const [{ name, error }] = passedOver;
    const texts = { title: t("gpx.failed", { name }), text: describeOwnTourError(error) };
    return <Notice testID="import-failed" tone="danger" {...texts} {...look} />;
  }
  const firstOf = (items, describe) => [
    ...items.slice(0, MAX_NAMED).map(describe),
    ...(items.length > MAX_NAMED ? [t("gpx.more", { number: items.length - MAX_NAMED })] : []),
  ];
  const lines = [
    firstOf(imported, ({ title }) => title).join(", "),
    ...firstOf(passedOver, ({ name, error }) => `${t("gpx.failed", { name })}. ${describeOwnTourError(error)}`),
  ];
  return (
    <Notice
      testID="import-report"
      tone={passedOver.length > 0 ? "warning" : "success"}
      title={t("gpx.imported", { count: imported.length })}
      text={lines.filter(Boolean).join("\n")}
      {...look}
    />
  );
};

const styles = StyleSheet.create({
  notice: { marginHorizontal: spacing.lg, marginVertical: spacing.sm },
});

export default ImportReport;
