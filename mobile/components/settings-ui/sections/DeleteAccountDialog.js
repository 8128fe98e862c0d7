import { useState } from "react";
import { useTranslation } from "react-i18next";
import { Text } from "react-native";
import { useDeleteAccount } from "../useDeleteAccount";
import { type } from "../../../styles/theme";
import { describePasswordError } from "../../../utils/describeError";
import ActionButton from "../../common/ActionButton";
import Dialog from "../../common/Dialog";
import Field from "../../common/Field";

/** Says what deleting the account removes, and does it on the member's password. */
const DeleteAccountDialog = ({ onClose }) => {
  const { t } = useTranslation("account");
  const [password, setPassword] = useState("");
  const { mutate, isPending, error } = useDeleteAccount(onClose);
  return (
    <Dialog title={t("deletion.title")} onClose={onClose}>
      <Text style={type.body}>{t("deletion.effect")}</Text>
      <Field
        testID="deletion-password"
        label={t("fields.password")}
        error={error && describePasswordError(error)}
        secureTextEntry
        autoComplete="current-password"
        autoCapitalize="none"
        value={password}
        onChangeText={setPassword}
      />
      <ActionButton
        testID="deletion-confirm"
        variant="danger"
        label={t("deletion.confirm")}
        busy={isPending}
        disabled={password === ""}
        onPress={() => mutate(password)}
      />
    </Dialog>
  );
};

export default DeleteAccountDialog;
