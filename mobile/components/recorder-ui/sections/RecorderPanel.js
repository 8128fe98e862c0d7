import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import { useNow } from "../../../hooks/useNow";
import { usePosition } from "../../../hooks/usePosition";
import { recorderActions } from "../../../hooks/useRecorder";
import { colors, type } from "../../../styles/theme";
import { formatHeight, formatLength, formatStopwatch } from "../../../utils/format";
import FilledPanel, { panelRow } from "../../common/FilledPanel";
import Figure from "../../common/Figure";

const ROWS = [
  ["elapsed", "length"],
  ["ascent", "altitude"],
];
const ACTIONS = {
  start: { icon: "record-circle-outline", onPress: recorderActions.record },
  pause: { icon: "pause", onPress: recorderActions.pause },
  resume: { icon: "play", onPress: recorderActions.record },
  stop: { icon: "stop", onPress: recorderActions.finish },
};
const BUTTONS = { none: ["start"], recording: ["pause", "stop"], paused: ["resume", "stop"] };
const NO_TRACK = { state: null, activeMs: 0, runningSince: null, lengthM: 0, ascentM: null };

/** The recording's figures, and the buttons that start, pause, resume and stop it. */
const RecorderPanel = ({ track, isBeside }) => {
  const { t } = useTranslation("recorder");
  const { state, activeMs, runningSince, lengthM, ascentM } = track ?? NO_TRACK;
  const { status, fix } = usePosition(false);
  const now = useNow(runningSince === null ? null : 1000);
  const figures = {
    elapsed: formatStopwatch(activeMs + Math.max(0, now - (runningSince ?? now))),
    length: formatLength(lengthM),
    ascent: formatHeight(ascentM),
    altitude: formatHeight(status === "fixed" ? fix.altM : null),
  };

  const buttons = BUTTONS[state ?? "none"].map(name => ({
    testID: `recorder-${name}`,
    label: t(name),
    // Each of them puts another button in its place.
    pressesOnce: true,
    ...ACTIONS[name],
  }));
  return (
    <FilledPanel isBeside={isBeside} buttons={buttons}>
      {state && (
        <Text testID="recorder-state" aria-live="polite" style={styles.state}>
          {t(`states.${state}`)}
        </Text>
      )}
      {ROWS.map(names => (
        <View key={names[0]} style={panelRow}>
          {names.map(name => (
            <Figure key={name} testID={`recorder-${name}`} label={t(`figures.${name}`)} value={figures[name]} />
          ))}
        </View>
      ))}
    </FilledPanel>
  );
};

const styles = StyleSheet.create({
  state: { ...type.heading, textAlign: "center", color: colors.onAccent },
});

export default RecorderPanel;
