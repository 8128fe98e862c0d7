import { useNavigation } from "@react-navigation/native";
import { useTranslation } from "react-i18next";
import { recorderActions, useRecorder } from "../../hooks/useRecorder";
import { floating } from "../../styles/theme";
import Notice from "./Notice";

/** Offers to go on with a recording during which the app was closed. */
const InterruptedNotice = () => {
  const { t } = useTranslation("recorder");
  const navigation = useNavigation();
  const isInterrupted = useRecorder(({ track }) => track?.isInterrupted);
  if (!isInterrupted) return null;
  const goOn = () => {
    navigation.navigate("Recorder");
    recorderActions.record();
  };
  return (
    <Notice
      testID="recorder-interrupted"
      tone="warning"
      style={floating}
      text={t("notices.interrupted")}
      action={{ testID: "recorder-go-on", label: t("resume"), onPress: goOn }}
    />
  );
};

export default InterruptedNotice;
