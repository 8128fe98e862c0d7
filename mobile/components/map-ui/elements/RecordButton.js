import { useNavigation } from "@react-navigation/native";
import { useTranslation } from "react-i18next";
import { useMemberAction } from "../../../hooks/useMemberAction";
import { useRecorder } from "../../../hooks/useRecorder";
import { colors } from "../../../styles/theme";
import RoundButton from "../../common/RoundButton";

const ICONS = { recording: "record-circle", paused: "pause", finished: "content-save-outline" };

/** Opens the Recorder. It is filled, and shows the state, while there is an unsaved recording. */
const RecordButton = () => {
  const { t } = useTranslation("recorder");
  const navigation = useNavigation();
  const asMember = useMemberAction();
  const state = useRecorder(({ track }) => track?.state);
  const open = () => navigation.navigate("Recorder");
  return (
    <RoundButton
      testID="map-record"
      icon={ICONS[state] ?? "record-circle-outline"}
      color={colors.accent}
      active={Boolean(state)}
      label={t(state ? "open" : "record")}
      caption={t(state ? "underWay" : "record")}
      onPress={state ? open : () => asMember(open)}
    />
  );
};

export default RecordButton;
