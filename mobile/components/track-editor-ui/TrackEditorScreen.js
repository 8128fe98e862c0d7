import { useState } from "react";
import { useTranslation } from "react-i18next";
import { useOwnTour } from "../../hooks/useOwnTour";
import MembersOnly from "../common/MembersOnly";
import NotOpened from "../map/editor/NotOpened";
import TrackEditor from "./sections/TrackEditor";

const MembersTrack = ({ id }) => {
  const { tour, ...opening } = useOwnTour(id);
  // A sync must not change the points under the editor. Its version reports the other edit on saving.
  const [opened, setOpened] = useState(null);
  if (tour?.track && !opened) setOpened(tour);
  return opened ? <TrackEditor tour={opened} /> : <NotOpened {...opening} />;
};

/** Changes the points and details of the recorded tour named by the route's `id`. */
const TrackEditorScreen = ({ route: { params } }) => {
  const { t } = useTranslation("planner");
  return (
    <MembersOnly text={t("visitor")}>
      {user => <MembersTrack key={`${user.id} ${params.id}`} id={params.id} />}
    </MembersOnly>
  );
};

export default TrackEditorScreen;
