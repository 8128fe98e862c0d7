import { hasFailedForNow, missingTiles } from "../../../services/offline/engine/area";
import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import { useAreaStatus } from "../../../hooks/useAreaStatus";
import { useStayAwake } from "../../../hooks/useStayAwake";
import { cancelArea, pauseArea, resumeArea, updateArea } from "../../../services/offline/actions";
import { describeRefusal } from "../../../services/offline/refusals";
import { colors, spacing, type } from "../../../styles/theme";
import { formatBytes } from "../../../utils/format";
import ActionButton from "../ActionButton";
import ProgressBar from "./ProgressBar";
import StatusLine from "./StatusLine";

const ACTIONS = {
  pause: pauseArea,
  resume: resumeArea,
  retry: resumeArea,
  useMobileData: resumeArea,
  update: updateArea,
  cancel: cancelArea,
};

const RUNNING = { icon: "download", color: colors.accent, actions: ["pause", "cancel"] };
const LOOKS = {
  ready: { icon: "check-circle", color: colors.success, actions: [] },
  updateAvailable: { icon: "check-circle", color: colors.success, actions: ["update"] },
  mapOnly: { icon: "alert", color: colors.warning, actions: ["update"] },
  download: RUNNING,
  update: RUNNING,
  repair: RUNNING,
  queued: { icon: "clock-outline", actions: ["pause", "cancel"] },
  waitingForConnection: { icon: "cloud-off-outline", color: colors.warning, actions: ["pause", "cancel"] },
  waitingForServer: { icon: "cloud-alert-outline", color: colors.warning, actions: ["pause", "cancel"] },
  waitingForWifi: { icon: "wifi-off", color: colors.warning, actions: ["useMobileData", "cancel"] },
  paused: { icon: "pause-circle-outline", actions: ["resume", "cancel"] },
  failed: { icon: "alert-circle", color: colors.danger, actions: ["retry"] },
};

const timeLeftText = (t, seconds) =>
  seconds < 60 ? t("progress.seconds", { count: seconds }) : t("progress.minutes", { count: Math.ceil(seconds / 60) });

const notesFor = (t, area, kind) => {
  const missing = missingTiles(area);
  const isFailed = area.state === "failed";
  return [
    area.failure && describeRefusal(area.failure),
    hasFailedForNow(area) && t("area.willRetry"),
    area.task === "repair" && !isFailed && missing > 0 && t("area.missing", { count: missing }),
    (area.task === "update" || area.failure) && missing === 0 && t("area.stillWhole"),
    kind === "mapOnly" && t("area.mapOnly"),
  ].filter(Boolean);
};

/** An area's state, its progress, and the buttons that move it on. */
const AreaProgress = ({ area }) => {
  const { t } = useTranslation("offline");
  const { kind, fraction, doneBytes, totalBytes, secondsLeft } = useAreaStatus(area);
  const { icon, color, actions } = LOOKS[kind];
  const stateText = t(`state.${area.failure === "missingExtras" && kind === "failed" ? "mapOnly" : kind}`, {
    count: missingTiles(area),
  });
  useStayAwake(area.state === "downloading" || kind === "queued");

  return (
    <View style={styles.section}>
      <StatusLine testID="area-state" icon={icon} color={color} text={stateText} />
      {fraction !== null && kind !== "failed" && (
        <>
          <ProgressBar
            fraction={fraction}
            label={stateText}
            color={LOOKS[kind] === RUNNING ? color : colors.textMuted}
          />
          <View style={styles.figures}>
            <Text testID="area-progress" style={type.subtitle}>
              {t("progress.bytes", { done: formatBytes(doneBytes), total: formatBytes(totalBytes) })}
            </Text>
            {secondsLeft > 0 && <Text style={type.subtitle}>{timeLeftText(t, secondsLeft)}</Text>}
          </View>
        </>
      )}
      {notesFor(t, area, kind).map(note => (
        <Text key={note} style={type.subtitle}>
          {note}
        </Text>
      ))}
      {actions.length > 0 && (
        <View style={styles.buttons}>
          {actions.map(action => (
            <ActionButton
              key={action}
              testID={`area-${action}`}
              variant={action === "cancel" ? "plain" : "outline"}
              label={t(`actions.${action}`)}
              style={styles.button}
              onPress={() => ACTIONS[action](area)}
            />
          ))}
        </View>
      )}
    </View>
  );
};

const styles = StyleSheet.create({
  section: { gap: spacing.sm },
  figures: { flexDirection: "row", flexWrap: "wrap", justifyContent: "space-between", columnGap: spacing.md },
  buttons: { flexDirection: "row", flexWrap: "wrap", gap: spacing.sm },
  button: { flexGrow: 1 },
});

export default AreaProgress;
