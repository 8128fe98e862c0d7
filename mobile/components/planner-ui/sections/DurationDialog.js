import { MAX_DURATION_MIN } from "@alpine-tours/core/own-tours/limits.js";
import { durationFrom, setDuration } from "../../../services/planner/engine/plan";
import { useState } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import { spacing, type } from "../../../styles/theme";
import { formatDuration } from "../../../utils/format";
import ActionButton from "../../common/ActionButton";
import Dialog from "../../common/Dialog";
import Field from "../../common/Field";
import Notice from "../../common/Notice";

const typedOf = minutes =>
  minutes === null
    ? { hours: "", minutes: "" }
    : { hours: String(Math.floor(minutes / 60)), minutes: String(minutes % 60) };

/** Sets a plan's own duration, or goes back to the estimate. */
const DurationDialog = ({ durationMin, estimateMin, edit, onClose }) => {
  const { t } = useTranslation("planner");
  // The estimate may arrive while the dialog is open.
  const [changed, setChanged] = useState(null);
  const typed = changed ?? typedOf(durationMin ?? estimateMin);
  const [isInvalid, setInvalid] = useState(false);

  const choose = minutes => {
    edit(setDuration(minutes));
    onClose();
  };
  const submit = () => {
    const minutes = durationFrom(typed);
    if (minutes === null) setInvalid(true);
    else choose(minutes);
  };

  return (
    <Dialog title={t("tours:facts.duration")} onClose={onClose}>
      <Text style={type.subtitle}>{t("duration.estimate", { duration: formatDuration(estimateMin) })}</Text>
      <View style={styles.fields}>
        {Object.keys(typed).map(unit => (
          <Field
            key={unit}
            testID={`field-${unit}`}
            label={t(`duration.${unit}`)}
            inputMode="numeric"
            selectTextOnFocus
            value={typed[unit]}
            style={styles.field}
            onChangeText={text => setChanged({ ...typed, [unit]: text })}
            onSubmitEditing={submit}
          />
        ))}
      </View>
      {isInvalid && <Notice tone="danger" text={t("duration.invalid", { maxHours: MAX_DURATION_MIN / 60 })} />}
      <ActionButton testID="duration-submit" label={t("duration.submit")} onPress={submit} />
      {durationMin !== null && (
        <ActionButton
          testID="duration-reset"
          variant="plain"
          label={t("duration.reset")}
          onPress={() => choose(null)}
        />
      )}
    </Dialog>
  );
};

const styles = StyleSheet.create({
  fields: { flexDirection: "row", gap: spacing.md },
  field: { flex: 1 },
});

export default DurationDialog;
