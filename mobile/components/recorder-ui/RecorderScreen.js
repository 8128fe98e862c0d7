import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { useAccount } from "../../hooks/useAccount";
import { useRecorder } from "../../hooks/useRecorder";
import { useWideWindow } from "../../hooks/useWideWindow";
import { colors } from "../../styles/theme";
import MembersOnly from "../common/MembersOnly";
import StateMessage from "../common/StateMessage";
import { showMyTours } from "../tour/showMyTours";
import FinishForm from "./sections/FinishForm";
import FirstWarnings from "./sections/FirstWarnings";
import RecorderMap from "./sections/RecorderMap";
import RecorderPanel from "./sections/RecorderPanel";

const Recorder = ({ navigation }) => {
  const { t } = useTranslation("recorder");
  const { track, isRestored, isElsewhere } = useRecorder();
  const isWide = useWideWindow();

  if (!isRestored) return <StateMessage state="loading" />;
  if (isElsewhere) {
    return <StateMessage state="empty" icon="tab" title={t("elsewhere.title")} text={t("elsewhere.text")} />;
  }
  if (track?.state === "finished") {
    const showSaved = () => showMyTours(navigation, "recorded");
    return <FinishForm key={track.id} track={track} onSaved={showSaved} />;
  }
  return (
    <View testID="recorder" style={[styles.screen, isWide && styles.wide]}>
      <RecorderMap track={track} />
      <RecorderPanel track={track} isBeside={isWide} />
      <FirstWarnings />
    </View>
  );
};

/** Records a track, and then saves or discards it. The recording goes on when the screen is left. */
const RecorderScreen = ({ navigation }) => {
  const { t } = useTranslation("recorder");
  const state = useRecorder(({ track }) => track?.state);
  const { user } = useAccount();
  // A recording outlasts a sign-in that the server ends. Only saving it needs a new one.
  if (user || (state && state !== "finished")) return <Recorder navigation={navigation} />;
  return <MembersOnly text={t(state ? "signInToSave" : "signIn")} />;
};

const styles = StyleSheet.create({
  screen: { flex: 1, backgroundColor: colors.surface },
  wide: { flexDirection: "row-reverse" },
});

export default RecorderScreen;
