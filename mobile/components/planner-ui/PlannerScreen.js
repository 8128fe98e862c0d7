import { useTranslation } from "react-i18next";
import { useMapStyle } from "../../hooks/useMapStyle";
import { openPlanning } from "../../services/planner/planning";
import MembersOnly from "../common/MembersOnly";
import NotOpened from "../map/editor/NotOpened";
import { useEditor } from "../map/editor/useEditor";
import PlanEditor from "./sections/PlanEditor";

const MembersPlanner = ({ userId, tourId }) => {
  const sport = useMapStyle().style === "winter" ? "ski_tour" : "hike";
  const { editor, ...opening } = useEditor(tourId, () => openPlanning({ userId, tourId, sport }));
  return editor ? <PlanEditor planning={editor} onReopen={opening.retry} /> : <NotOpened {...opening} />;
};

/** Plans a new tour, or changes the planned tour named by the route's `id`. */
const PlannerScreen = ({ route }) => {
  const { t } = useTranslation("planner");
  const id = route.params?.id;
  return (
    <MembersOnly text={t("visitor")}>
      {user => <MembersPlanner key={`${user.id} ${id}`} userId={user.id} tourId={id} />}
    </MembersOnly>
  );
};

export default PlannerScreen;
