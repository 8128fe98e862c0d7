import { MAX_PASSWORD_LENGTH, MIN_PASSWORD_LENGTH } from "@alpine-tours/core/accounts/schemas.js";
import { useState } from "react";
import { useTranslation } from "react-i18next";
import RoundButton from "./RoundButton";
import FormField from "./FormField";

const LIMITS = { min: MIN_PASSWORD_LENGTH, max: MAX_PASSWORD_LENGTH };

/** A FormField that hides its text until asked. With `isNew`, it states the rule for a password. */
const PasswordField = ({ isNew, ...props }) => {
  const { t } = useTranslation("account");
  const [isShown, setShown] = useState(false);
  return (
    <FormField
      hint={isNew ? t("passwordHint", LIMITS) : undefined}
      invalidText={isNew ? t("invalid.newPassword", LIMITS) : undefined}
      secureTextEntry={!isShown}
      autoComplete={isNew ? "new-password" : "current-password"}
      autoCapitalize="none"
      trailing={
        <RoundButton
          flat
          icon={isShown ? "eye-off-outline" : "eye-outline"}
          label={t(isShown ? "hidePassword" : "showPassword")}
          onPress={() => setShown(!isShown)}
        />
      }
      {...props}
    />
  );
};

export default PasswordField;
