import { useTranslation } from "react-i18next";
import { usePlanning } from "./usePlanning";
import MembersOnly from "../common/MembersOnly";
import NotOpened from "../map/editor/NotOpened";
import PlanEditor from "./sections/PlanEditor";

const MembersPlanner = ({ userId, tourId }) => {
  const { planning, reopen, ...opening } = usePlanning(userId, tourId);
  return planning ? <PlanEditor planning={planning} onReopen={reopen} /> : <NotOpened {...opening} retry={reopen} />;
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
