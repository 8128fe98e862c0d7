import { useCallback, useLayoutEffect } from "react";
import { useTranslation } from "react-i18next";
import { useTour } from "../../hooks/useTour";
import { describeError } from "../../utils/describeError";
import StateMessage from "../common/StateMessage";
import TourActions from "./sections/TourActions";
import TourPage from "./sections/TourPage";

/** One tour, named by the route's `id`. */
const TourDetailScreen = ({ route, navigation }) => {
  const { t } = useTranslation("tours");
  const { id } = route.params;
  const tour = useTour(id);
  const title = tour.facts?.title;
  // A member's own tour is on the device already.
  const detail = tour.ownRecord ? null : tour.detail;
  const isPublic = Boolean(title) && tour.facts.visibility !== "private";

  useLayoutEffect(() => {
    navigation.setOptions({
      // The page has the title in full; this one names the browser's tab and bookmark.
      title: title ?? t("screens.TourDetail"),
      headerTitle: t("screens.TourDetail"),
      headerRight: () => (isPublic ? <TourActions id={id} title={title} detail={detail} /> : null),
    });
  }, [navigation, id, title, detail, isPublic, t]);

  const open = useCallback(other => navigation.push("TourDetail", { id: other }), [navigation]);

  if (tour.facts) return <TourPage key={id} tour={tour} onOpen={open} />;

  const retry = { label: t("retry"), onPress: tour.retry };
  const showAll = { label: t("detail.allTours"), onPress: () => navigation.popTo("Tabs", { screen: "Tours" }) };
  const messages = {
    loading: { state: "loading" },
    missing: { state: "empty", title: t("detail.missing"), text: t("detail.missingText"), action: showAll },
    offline: { state: "offline", text: t("errors.unreachable"), action: retry },
    error: { state: "error", text: describeError(tour.error), action: retry },
  };
  return <StateMessage testID={`tour-${tour.state}`} {...messages[tour.state]} />;
};

export default TourDetailScreen;
