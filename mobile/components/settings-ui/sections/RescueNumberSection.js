import { DEFAULT_RESCUE_NUMBER, rescueNumberSchema } from "../../../services/settings/schema";
import { useState } from "react";
import { useTranslation } from "react-i18next";
import { useSettings } from "../../../hooks/useSettings";
import ActionButton from "../../common/ActionButton";
import Field from "../../common/Field";
import SettingGroup from "../elements/SettingGroup";

/** The number behind the call button. It changes only on Save, so that a half-typed number is never dialled. */
const RescueNumberSection = () => {
  const { t } = useTranslation("settings");
  const { rescueNumber, change } = useSettings();
  const [draft, setDraft] = useState(null);
  const [isRefused, setRefused] = useState(false);

  const save = async () => {
    const { success, data } = rescueNumberSchema.safeParse(draft.trim() || DEFAULT_RESCUE_NUMBER);
    setRefused(!success);
    if (!success) return;
    await change({ rescueNumber: data });
    setDraft(null);
  };

  return (
    <SettingGroup title={t("rescue.title")}>
      <Field
        testID="setting-rescueNumber"
        label={t("rescue.label")}
        hint={t("rescue.hint")}
        error={isRefused ? t("rescue.invalid") : undefined}
        inputMode="tel"
        maxLength={30}
        value={draft ?? rescueNumber}
        onChangeText={setDraft}
        onSubmitEditing={() => draft !== null && save()}
      />
      {draft !== null && <ActionButton testID="setting-rescueNumber-save" label={t("save")} onPress={save} />}
    </SettingGroup>
  );
};

export default RescueNumberSection;
