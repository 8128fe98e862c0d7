import { describeTour, measureContent } from "@alpine-tours/core/own-tours/describeTour.js";
import { tourContentSchema } from "@alpine-tours/core/own-tours/schemas.js";
import { withBlanks } from "@alpine-tours/core/tours/fields.js";
import { useTranslation } from "react-i18next";
import { obstacleToSaving, tourOfPlan } from "../../../services/planner/engine/savedTour";
import PrintButton from "../../tour/print/PrintButton";

/** Prints a planner's `state` as the tour that it would be saved as. */
const PlanPrint = ({ state }) => {
  const { t } = useTranslation("print");
  const getTour = () => {
    const content = tourContentSchema.parse({ ...tourOfPlan(state), title: t("untitled"), sport: state.plan.sport });
    const { title, description } = state.details;
    const tour = describeTour(content, measureContent(content));
    return withBlanks({ ...tour, title: title || tour.title, description });
  };
  const isUnready = state.isBusy || obstacleToSaving(state) !== null;
  return <PrintButton testID="planner-print" variant="outline" disabled={isUnready} getTour={getTour} />;
};

export default PlanPrint;
