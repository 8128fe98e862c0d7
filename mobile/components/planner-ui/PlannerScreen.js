import { useTranslation } from "react-i18next";
import { useMapStyle } from "../../hooks/useMapStyle";
import { useTour } from "../../hooks/useTour";
import { openPlanning } from "../../services/planner/planning";
import MembersOnly from "../common/MembersOnly";
import NotOpened from "../map/editor/NotOpened";
import { useEditor } from "../map/editor/useEditor";
import PlanEditor from "./sections/PlanEditor";

const MembersPlanner = ({ userId, tourId, original }) => {
  const sport = useMapStyle().style === "winter" ? "ski_tour" : "hike";
  const { editor, ...opening } = useEditor(tourId, () => openPlanning({ userId, tourId, original, sport }));
  return editor ? <PlanEditor planning={editor} onReopen={opening.retry} /> : <NotOpened {...opening} />;
};

const CopyPlanner = ({ userId, originalId }) => {
  const { detail, state, error, retry } = useTour(originalId);
  if (detail) return <MembersPlanner userId={userId} original={detail} />;
  return <NotOpened isLoading={state === "loading"} error={state === "missing" ? null : error} retry={retry} />;
};

/** Plans a new tour, perhaps `from` another, or changes the planned tour named by the route's `id`. */
const PlannerScreen = ({ route }) => {
  const { t } = useTranslation("planner");
  const { id, from } = route.params ?? {};
  const plannerOf = user =>
    from && !id ? (
      <CopyPlanner key={`${user.id} ${from}`} userId={user.id} originalId={from} />
    ) : (
      <MembersPlanner key={`${user.id} ${id}`} userId={user.id} tourId={id} />
    );
  return <MembersOnly text={t("visitor")}>{plannerOf}</MembersOnly>;
};

export default PlannerScreen;
