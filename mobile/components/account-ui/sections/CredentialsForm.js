import { loginSchema, MAX_DISPLAY_NAME_LENGTH, registrationSchema } from "@alpine-tours/core/accounts/schemas.js";
import { zodResolver } from "@hookform/resolvers/zod";
import { useState } from "react";
import { useForm } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { useAccount } from "../../../hooks/useAccount";
import { describeError } from "../../../utils/describeError";
import ActionButton from "../../common/ActionButton";
import Notice from "../../common/Notice";
import FormField from "../../common/FormField";
import PasswordField from "../../common/PasswordField";

const EMPTY = { displayName: "", email: "", password: "" };

/** The fields to sign in with, or to register with when `isNew`. Typed text survives a change of mode. */
const CredentialsForm = ({ isNew, onDone }) => {
  const { t } = useTranslation("account");
  const { register, signIn } = useAccount();
  const [failure, setFailure] = useState(null);
  const { control, handleSubmit, setFocus, formState } = useForm({
    resolver: zodResolver(isNew ? registrationSchema : loginSchema),
    // Its own order is that of first showing, in which the name comes last.
    shouldFocusError: false,
    defaultValues: EMPTY,
  });

  const send = async values => {
    setFailure(null);
    try {
      await (isNew ? register : signIn)(values);
      onDone();
    } catch (error) {
      setFailure({ error, isNew });
    }
  };
  const submit = handleSubmit(send, errors => setFocus(Object.keys(EMPTY).find(name => errors[name])));

  const leadingTo = name => ({
    returnKeyType: "next",
    submitBehavior: "submit",
    onSubmitEditing: () => setFocus(name),
  });

  return (
    <>
      {isNew && (
        <FormField
          control={control}
          name="displayName"
          autoComplete="name"
          maxLength={MAX_DISPLAY_NAME_LENGTH}
          {...leadingTo("email")}
        />
      )}
      <FormField
        control={control}
        name="email"
        inputMode="email"
        autoComplete="email"
        autoCapitalize="none"
        {...leadingTo("password")}
      />
      <PasswordField isNew={isNew} control={control} name="password" returnKeyType="go" onSubmitEditing={submit} />
      {failure?.isNew === isNew && (
        <Notice testID="account-failure" tone="danger" text={describeError(failure.error)} />
      )}
      <ActionButton
        testID="account-submit"
        label={t(isNew ? "register" : "signIn")}
        busy={formState.isSubmitting}
        onPress={submit}
      />
    </>
  );
};

export default CredentialsForm;
