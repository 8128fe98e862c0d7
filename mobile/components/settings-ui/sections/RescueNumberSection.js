import { DEFAULT_RESCUE_NUMBER, rescueNumberSchema } from "../../../services/settings/schema";
import { useEffect, useEffectEvent, useState } from "react";
import { useTranslation } from "react-i18next";
import { useLeaveGuard } from "../../../hooks/useLeaveGuard";
import { useSettings } from "../../../hooks/useSettings";
import { askBeforeClosing } from "../../../platform/closing";
import ActionButton from "../../common/ActionButton";
import Field from "../../common/Field";
import SettingGroup from "../elements/SettingGroup";

/** The number behind the call button. It changes only on Save or on leaving, so that none is dialled half-typed. */
const RescueNumberSection = () => {
  const { t } = useTranslation("settings");
  const { rescueNumber, change } = useSettings();
  const [draft, setDraft] = useState(null);
  const [isRefused, setRefused] = useState(false);

  const typed = draft === null ? null : rescueNumberSchema.safeParse(draft.trim() || DEFAULT_RESCUE_NUMBER);

  const save = async () => {
    if (!typed) return;
    setRefused(!typed.success);
    if (!typed.success) return;
    await change({ rescueNumber: typed.data });
    setDraft(null);
  };
  const saveOnLeaving = useEffectEvent(save);
  useEffect(() => () => void saveOnLeaving(), []);
  useEffect(() => (draft === null ? undefined : askBeforeClosing()), [draft]);
  useLeaveGuard(typed?.success === false, t("rescue.invalid"));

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
        onSubmitEditing={save}
      />
      {draft !== null && <ActionButton testID="setting-rescueNumber-save" label={t("save")} onPress={save} />}
    </SettingGroup>
  );
};

export default RescueNumberSection;
