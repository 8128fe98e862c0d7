import { useTranslation } from "react-i18next";
import { ScrollView, StyleSheet, Text, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { useMapInfo } from "../../../hooks/useMapInfo";
import { useMapStyle } from "../../../hooks/useMapStyle";
import { readingColumn, spacing, type } from "../../../styles/theme";
import AccessNotice from "../../common/AccessNotice";
import Notice from "../../common/Notice";
import StateMessage from "../../common/StateMessage";
import StartNotices from "./StartNotices";

/**
 * The frame of some found ways: how they start, from the walker's `start` to the `path`, and why there are none:
 * by the `query`'s error, or by `emptyCause`. `reach` is the distance that such a text names.
 */
const WaysPage = ({ start, query, path, emptyCause, reach, testID, children }) => {
  const { t } = useTranslation("wayDown");
  const { bottom } = useSafeAreaInsets();
  const isWinter = useMapStyle().style === "winter";
  const isSample = useMapInfo()?.regions.some(({ sample }) => sample);

  if (!start.from && ["denied", "off"].includes(start.status)) {
    return (
      <View testID={testID} style={styles.content}>
        <AccessNotice status={start.status} />
      </View>
    );
  }
  if (!start.from)
    return (
      <StateMessage
        testID={testID}
        state="loading"
        title={t("locating")}
        text={t("position.sky", { ns: "emergency" })}
      />
    );
  if (!query.data && !query.error) return <StateMessage testID={testID} state="loading" title={t("searching")} />;

  const cause = query.error ? query.error.code : emptyCause;
  return (
    <ScrollView testID={testID} contentContainerStyle={[styles.content, { paddingBottom: bottom + spacing.xl }]}>
      {isSample && <Notice tone="warning" text={t("sample")} />}
      <StartNotices start={start} path={path} />
      {cause ? (
        <Notice
          testID="way-none"
          tone="warning"
          title={t("none.title")}
          text={t([`none.${cause}`, "none.other"], { reach })}
          action={{ testID: "way-retry", label: t("retry", { ns: "common" }), onPress: () => query.refetch() }}
        />
      ) : (
        <>
          {isWinter && <Notice tone="warning" icon="snowflake-alert" text={t("summerTrails", { ns: "planner" })} />}
          {children}
          <Text style={type.subtitle}>{t("basis")}</Text>
        </>
      )}
    </ScrollView>
  );
};

const styles = StyleSheet.create({
  content: { ...readingColumn, gap: spacing.md, padding: spacing.md },
});

export default WaysPage;
