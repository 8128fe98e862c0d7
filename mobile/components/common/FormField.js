import { Controller } from "react-hook-form";
import { useTranslation } from "react-i18next";
import Field from "./Field";

/** A Field bound to the form's value `name`, which shows `invalidText` while that value breaks its rule. */
const FormField = ({ control, name, invalidText, ...props }) => {
  const { t } = useTranslation("account");
  return (
    <Controller
      control={control}
      name={name}
      render={({ field: { ref, value, onChange }, fieldState }) => (
        <Field
          ref={ref}
          testID={`field-${name}`}
          label={t(`fields.${name}`)}
          value={value}
          onChangeText={onChange}
          error={fieldState.invalid ? (invalidText ?? t(`invalid.${name}`)) : undefined}
          autoCorrect={false}
          {...props}
        />
      )}
    />
  );
};

export default FormField;
