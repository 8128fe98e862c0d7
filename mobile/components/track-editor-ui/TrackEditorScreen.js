import { useTranslation } from "react-i18next";
import { openTrackEditing } from "../../services/planner/editedTrack";
import MembersOnly from "../common/MembersOnly";
import NotOpened from "../map/editor/NotOpened";
import { useEditor } from "../map/editor/useEditor";
import TrackEditor from "./sections/TrackEditor";

const MembersTrack = ({ userId, tourId }) => {
  const { editor, ...opening } = useEditor(tourId, () => openTrackEditing({ userId, tourId }));
  return editor ? <TrackEditor editor={editor} /> : <NotOpened {...opening} />;
};

/** Changes the points and details of the recorded tour named by the route's `id`. */
const TrackEditorScreen = ({ route: { params } }) => {
  const { t } = useTranslation("planner");
  return (
    <MembersOnly text={t("visitor")}>
      {user => <MembersTrack key={`${user.id} ${params.id}`} userId={user.id} tourId={params.id} />}
    </MembersOnly>
  );
};

export default TrackEditorScreen;
