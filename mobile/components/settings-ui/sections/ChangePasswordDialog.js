import { passwordChangeSchema } from "@alpine-tours/core/accounts/schemas.js";
import { zodResolver } from "@hookform/resolvers/zod";
import { useForm } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { Text } from "react-native";
import { useChangePassword } from "../useChangePassword";
import { type } from "../../../styles/theme";
import { describePasswordError } from "../../../utils/describeError";
import PasswordField from "../../common/PasswordField";
import ActionButton from "../../common/ActionButton";
import Dialog from "../../common/Dialog";
import Notice from "../../common/Notice";

/** Asks for the present password and a new one. */
const ChangePasswordDialog = ({ onClose }) => {
  const { t } = useTranslation("account");
  const { mutate, isPending, isSuccess, error } = useChangePassword();
  const { control, handleSubmit } = useForm({
    resolver: zodResolver(passwordChangeSchema),
    defaultValues: { password: "", newPassword: "" },
  });
  const submit = handleSubmit(passwords => mutate(passwords));

  return (
    <Dialog title={t("passwordChange.title")} onClose={onClose}>
      {isSuccess ? (
        <Text role="alert" style={type.body}>
          {t("passwordChange.done")}
        </Text>
      ) : (
        <>
          <PasswordField control={control} name="password" label={t("passwordChange.present")} />
          <PasswordField isNew control={control} name="newPassword" returnKeyType="go" onSubmitEditing={submit} />
          {error && <Notice tone="danger" text={describePasswordError(error)} />}
          <ActionButton testID="password-confirm" label={t("passwordChange.title")} busy={isPending} onPress={submit} />
        </>
      )}
    </Dialog>
  );
};

export default ChangePasswordDialog;
