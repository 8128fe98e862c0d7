import { useNavigation } from "@react-navigation/native";
import { useCallback, useState } from "react";
import { useTranslation } from "react-i18next";
import { useStore } from "zustand";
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

/** The map, panel and details form of a recorded tour's `editor`. */
const TrackEditor = ({ editor }) => {
  const { t } = useTranslation("planner");
  const navigation = useNavigation();
  const editing = useTrackEditing(editor);
  const hasChanges = useStore(editor.store, editor.hasChanges);
  const [isFormOpen, setFormOpen] = useState(false);
  const allowLeaving = useLeaveGuard(hasChanges, t("discard.warning"), editor.discard);
  const openForm = useCallback(() => setFormOpen(true), []);
  useSaveButton("track-save", openForm);
  useUndoKeys(isFormOpen ? null : editing);

  const save = async values => {
    await editor.save(values);
    allowLeaving();
    setFormOpen(false);
    showMyTours(navigation, "recorded");
  };

  return (
    <EditorFrame panel={<TrackPanel editing={editing} isDraft={editor.isDraft} onEditDetails={openForm} />}>
      <TrackMap sport={editor.tour.sport} editing={editing} />
      {isFormOpen && (
        <SaveDialog
          onClose={() => setFormOpen(false)}
          initial={editor.described()}
          onChange={editor.describe}
          onSubmit={save}
        >
          {editing.splits.length > 0 && <Notice text={t("track.parts", { parts: editing.splits.length + 1 })} />}
        </SaveDialog>
      )}
    </EditorFrame>
  );
};

export default TrackEditor;
