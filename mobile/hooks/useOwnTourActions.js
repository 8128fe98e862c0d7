import { shorten } from "@alpine-tours/core/gpx/labels.js";
import { MAX_TITLE_LENGTH } from "@alpine-tours/core/own-tours/limits.js";
import { useNavigation } from "@react-navigation/native";
import { useMemo } from "react";
import { useTranslation } from "react-i18next";
import { showMessage } from "react-native-flash-message";
import { confirm } from "../services/confirm";
import { ownToursStore } from "../services/own-tours/member";
import { deleteOwnTour, duplicateOwnTour, retryOwnTour, setVisibility } from "../services/own-tours/ownTours";
import { reportError } from "../storage/errors";
import { colors } from "../styles/theme";
import { describeOwnTourError } from "../utils/describeOwnTourError";

/** Tells the user why something about their tour failed. */
export const showOwnTourError = error => {
  reportError(error);
  showMessage({ message: describeOwnTourError(error), backgroundColor: colors.danger });
};

/** What a member can do with one of their tours, each taking its row. `remove` resolves to whether it was deleted. */
export const useOwnTourActions = () => {
  const { t } = useTranslation("myTours");
  const navigation = useNavigation();

  return useMemo(() => {
    const remove = async ({ id, title }) => {
      const hasTwoVersions = ownToursStore.getState().records.some(record => record.id === id && record.theirs?.copy);
      const message = [hasTwoVersions && t("deletion.bothVersions"), t("deletion.warning")].filter(Boolean).join(" ");
      const question = { title: t("deletion.question", { title }), message };
      if (!(await confirm({ ...question, confirmLabel: t("delete"), destructive: true }))) return false;
      await deleteOwnTour(id);
      return true;
    };
    const toggleVisibility = async ({ id, visibility }) => {
      if (visibility === "public") return setVisibility(id, "private");
      const question = { title: t("visibility.question"), message: t("visibility.warning") };
      if (await confirm({ ...question, confirmLabel: t("visibility.make_public") })) await setVisibility(id, "public");
    };
    const duplicate = async ({ id, title }) => {
      const room = MAX_TITLE_LENGTH - t("actions.copyTitle", { title: "" }).length;
      const copyId = await duplicateOwnTour(id, t("actions.copyTitle", { title: shorten(title, room) }));
      navigation.replace("TourDetail", { id: copyId });
    };
    const shown = action => tour => action(tour).catch(showOwnTourError);
    return {
      edit: ({ id, source }) => navigation.navigate(source === "planned" ? "Planner" : "TrackEditor", { id }),
      compare: ({ id }) => navigation.navigate("TourConflict", { id }),
      remove: shown(remove),
      toggleVisibility: shown(toggleVisibility),
      duplicate: shown(duplicate),
      retry: shown(({ id }) => retryOwnTour(id)),
    };
  }, [navigation, t]);
};
