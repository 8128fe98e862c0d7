import { MAX_DESCRIPTION_LENGTH, MAX_TITLE_LENGTH } from "@alpine-tours/core/own-tours/limits.js";
import { tourDetailsFormSchema } from "@alpine-tours/core/own-tours/schemas.js";
import { isWinterSport } from "@alpine-tours/core/tours/sports.js";
import { zodResolver } from "@hookform/resolvers/zod";
import { useEffect, useState } from "react";
import { useController, useForm } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { reportError } from "../../storage/errors";
import { spacing } from "../../styles/theme";
import { describeOwnTourError } from "../../utils/describeOwnTourError";
import ActionButton from "../common/ActionButton";
import Field from "../common/Field";
import Notice from "../common/Notice";
import PhotoPicker from "../common/PhotoPicker";
import SwitchRow from "../common/SwitchRow";
import SportChoice from "./SportChoice";

const inputOf = ({ field: { ref, value, onChange } }) => ({ ref, value, onChangeText: onChange });

/**
 * A tour's title, sport, description and photos, starting from `initial`.
 * `onSubmit(values)` is awaited and its failure shown. `onChange(values)` follows the typing, for a draft.
 * `layOut(fields, footer)` puts the fields in something that scrolls, and the Save button where it stays in view.
 */
const TourDetailsForm = ({ initial, onSubmit, onChange, layOut }) => {
  const { t } = useTranslation("myTours");
  const [photos, setPhotos] = useState(initial?.photos ?? []);
  const [isAddingPhotos, setAddingPhotos] = useState(false);
  const [failure, setFailure] = useState(null);
  const { control, handleSubmit, formState, subscribe, getValues } = useForm({
    resolver: zodResolver(tourDetailsFormSchema),
    defaultValues: {
      title: initial?.title ?? "",
      sport: initial?.sport ?? "hike",
      isOnSnow: initial?.isOnSnow ?? false,
      description: initial?.description ?? "",
    },
  });
  const title = useController({ control, name: "title" });
  const { field: sport } = useController({ control, name: "sport" });
  const { field: onSnow } = useController({ control, name: "isOnSnow" });
  const description = useController({ control, name: "description" });

  useEffect(
    () => subscribe({ formState: { values: true }, callback: ({ values }) => onChange?.({ ...values, photos }) }),
    [subscribe, onChange, photos]
  );

  const changePhotos = changed => {
    setPhotos(changed);
    onChange?.({ ...getValues(), photos: changed });
  };

  const submit = handleSubmit(async values => {
    setFailure(null);
    try {
      await onSubmit({ ...values, photos });
    } catch (error) {
      reportError(error);
      setFailure(error);
    }
  });

  const fields = (
    <View style={styles.form}>
      <Field
        {...inputOf(title)}
        testID="field-title"
        label={t("form.title")}
        error={title.fieldState.invalid ? t("form.invalidTitle", { max: MAX_TITLE_LENGTH }) : undefined}
        returnKeyType="done"
      />
      <SportChoice testID="form-sport" label={t("form.sport")} value={sport.value} onChange={sport.onChange} />
      {!isWinterSport(sport.value) && (
        <SwitchRow testID="form-on-snow" label={t("form.onSnow")} isOn={onSnow.value} onChange={onSnow.onChange} />
      )}
      <Field
        {...inputOf(description)}
        multiline
        testID="field-description"
        label={t("form.description")}
        error={
          description.fieldState.invalid ? t("form.invalidDescription", { max: MAX_DESCRIPTION_LENGTH }) : undefined
        }
      />
      <PhotoPicker photos={photos} onChange={changePhotos} onBusy={setAddingPhotos} />
    </View>
  );
  const footer = (
    <>
      {failure && (
        <Notice testID="save-failure" tone="danger" title={t("form.notSaved")} text={describeOwnTourError(failure)} />
      )}
      <ActionButton
        pressesOnce
        testID="tour-form-submit"
        label={t("save")}
        busy={formState.isSubmitting}
        disabled={isAddingPhotos}
        onPress={submit}
      />
    </>
  );
  return layOut(fields, footer);
};

const styles = StyleSheet.create({
  form: { gap: spacing.md },
});

export default TourDetailsForm;
