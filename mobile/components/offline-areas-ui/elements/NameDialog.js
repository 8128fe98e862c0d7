import { MAX_AREA_NAME_LENGTH } from "../../../services/offline/engine/area";
import { useState } from "react";
import { useTranslation } from "react-i18next";
import ActionButton from "../../common/ActionButton";
import Dialog from "../../common/Dialog";
import Field from "../../common/Field";

/** Asks for an area's name. It stays open, with the text, unless `onSave(name)` resolves to true. */
const NameDialog = ({ name, onSave, onClose }) => {
  const { t } = useTranslation("offline");
  const [text, setText] = useState(name);
  const [wasSubmitted, setSubmitted] = useState(false);
  const isEmpty = text.trim() === "";

  const submit = async () => {
    setSubmitted(true);
    if (!isEmpty && (await onSave(text.trim()))) onClose();
  };

  return (
    <Dialog title={t("actions.rename")} testID="area-name-dialog" onClose={onClose}>
      <Field
        testID="area-name-field"
        label={t("picker.name")}
        value={text}
        error={wasSubmitted && isEmpty ? t("picker.nameNeeded") : null}
        maxLength={MAX_AREA_NAME_LENGTH}
        autoFocus
        selectTextOnFocus
        returnKeyType="done"
        onChangeText={setText}
        onSubmitEditing={submit}
      />
      <ActionButton testID="area-name-save" label={t("save")} onPress={submit} />
    </Dialog>
  );
};

export default NameDialog;
