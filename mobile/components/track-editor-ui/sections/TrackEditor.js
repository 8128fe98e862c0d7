import { useNavigation } from "@react-navigation/native";
import { useCallback, useState } from "react";
import { useTranslation } from "react-i18next";
import { useLeaveGuard } from "../../../hooks/useLeaveGuard";
import { useTrackEditing } from "../useTrackEditing";
import { useUndoKeys } from "../../../hooks/useUndoKeys";
import Notice from "../../common/Notice";
import { showMyTours } from "../../tour/showMyTours";
import EditorFrame from "../../map/editor/EditorFrame";
import SaveDialog from "../../map/editor/SaveDialog";
import { useSaveButton } from "../../map/editor/useSaveButton";
import TrackMap from "./TrackMap";
import TrackPanel from "./TrackPanel";

/** The map, panel and details form of a recorded `tour`. */
const TrackEditor = ({ tour }) => {
  const { t } = useTranslation("planner");
  const navigation = useNavigation();
  const editing = useTrackEditing(tour);
  const [typed, setTyped] = useState(null);
  const [isFormOpen, setFormOpen] = useState(false);
  const allowLeaving = useLeaveGuard(editing.points !== tour.track.points || typed !== null, t("discard.warning"));
  const openForm = useCallback(() => setFormOpen(true), []);
  useSaveButton("track-save", openForm);
  useUndoKeys(isFormOpen ? null : editing);

  const save = async values => {
    await editing.save(values);
    allowLeaving();
    setFormOpen(false);
    showMyTours(navigation, "recorded");
  };

  return (
    <EditorFrame panel={<TrackPanel editing={editing} onEditDetails={openForm} />}>
      <TrackMap sport={tour.sport} editing={editing} />
      {isFormOpen && (
        <SaveDialog onClose={() => setFormOpen(false)} initial={typed ?? tour} onChange={setTyped} onSubmit={save}>
          {editing.splits.length > 0 && <Notice text={t("track.parts", { parts: editing.splits.length + 1 })} />}
        </SaveDialog>
      )}
    </EditorFrame>
  );
};

export default TrackEditor;
