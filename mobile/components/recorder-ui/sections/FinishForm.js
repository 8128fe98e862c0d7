import { useState } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import { usePosition } from "../../../hooks/usePosition";
import { recorderActions } from "../../../hooks/useRecorder";
import { confirm } from "../../../services/confirm";
import { spacing, type } from "../../../styles/theme";
import { formatDate, formatDuration, formatHeight, formatLength, formatStopwatch } from "../../../utils/format";
import ActionButton from "../../common/ActionButton";
import FactTile from "../../common/FactTile";
import FormPage from "../../common/FormPage";
import Notice from "../../common/Notice";
import TourDetailsForm from "../../tour/TourDetailsForm";
import AccessNotice from "../../common/AccessNotice";

/** A stopped track, to name and save, to go on with, or to discard. */
const FinishForm = ({ track, onSaved }) => {
  const { t } = useTranslation("recorder");
  const { status } = usePosition(false);
  const [wantsToGoOn, setWantsToGoOn] = useState(false);
  const [initial] = useState(
    () => recorderActions.typedDetails() ?? { title: t("finish.defaultTitle", { date: formatDate(track.startedAt) }) }
  );

  const save = async details => {
    await recorderActions.save(details);
    onSaved();
  };
  const goOn = () => recorderActions.record().then(() => setWantsToGoOn(true));
  const discard = async () => {
    const question = { title: t("finish.discardTitle"), message: t("finish.discardText"), destructive: true };
    if (await confirm({ ...question, confirmLabel: t("finish.discard") })) await recorderActions.discard();
  };

  const layOut = (fields, footer) => (
    <FormPage footer={footer}>
      <View style={styles.tiles}>
        <FactTile label={t("figures.duration")} value={formatDuration(track.durationMin)} />
        <FactTile label={t("figures.length")} value={formatLength(track.lengthM)} />
        <FactTile label={t("figures.ascent")} value={formatHeight(track.ascentM)} />
      </View>
      <Text style={type.subtitle}>{t("finish.durationHint", { elapsed: formatStopwatch(track.activeMs) })}</Text>
      {fields}
      <View style={styles.others}>
        {wantsToGoOn && (status === "denied" || status === "off") && <AccessNotice status={status} />}
        <ActionButton
          pressesOnce
          testID="recorder-resume"
          variant="outline"
          icon="play"
          label={t("finish.goOn")}
          onPress={goOn}
        />
        <ActionButton
          testID="recorder-discard"
          variant="plain"
          icon="delete-outline"
          label={t("finish.discard")}
          onPress={discard}
        />
      </View>
    </FormPage>
  );
  if (track.pointCount < 2)
    return layOut(<Notice testID="recorder-too-short" tone="warning" text={t("finish.tooShort")} />);
  return (
    <TourDetailsForm initial={initial} layOut={layOut} onChange={recorderActions.keepTypedDetails} onSubmit={save} />
  );
};

const styles = StyleSheet.create({
  tiles: { flexDirection: "row", flexWrap: "wrap", gap: spacing.sm },
  others: { gap: spacing.sm },
});

export default FinishForm;
