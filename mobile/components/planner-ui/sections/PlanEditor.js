import { setSegmentMode, setSport } from "../../../services/planner/engine/plan";
import { needsNewRoutes, obstacleToSaving } from "../../../services/planner/engine/savedTour";
import { useNavigation } from "@react-navigation/native";
import { useCallback, useState } from "react";
import { useTranslation } from "react-i18next";
import { useStore } from "zustand";
import { useLeaveGuard } from "../../../hooks/useLeaveGuard";
import { showOwnTourError } from "../../../hooks/useOwnTourActions";
import { useUndoKeys } from "../../../hooks/useUndoKeys";
import { confirm } from "../../../services/confirm";
import { showMyTours } from "../../tour/showMyTours";
import EditorFrame from "../../map/editor/EditorFrame";
import SaveDialog from "../../map/editor/SaveDialog";
import { useSaveButton } from "../../map/editor/useSaveButton";
import DurationDialog from "./DurationDialog";
import PlanMap from "./PlanMap";
import PlanNotice from "./PlanNotice";
import PlanPanel from "./PlanPanel";

/** The map, panel and dialogs of an open `planning`. `onReopen` follows discarding its draft. */
const PlanEditor = ({ planning, onReopen }) => {
  const { t } = useTranslation("planner");
  const navigation = useNavigation();
  const state = useStore(planning.store);
  const { plan, legs, figures, isDraftLost } = state;
  const [dialog, setDialog] = useState(null);
  const [nextMode, setNextMode] = useState("routed");
  const [refusedPlan, setRefusedPlan] = useState(null);
  const [reroutedPlan, setReroutedPlan] = useState(null);
  const [reading, setReading] = useState(null);
  const spot = reading?.figures === figures ? reading.spot : null;
  const onSpot = useCallback(sample => setReading({ figures, spot: sample }), [figures]);
  const closeDialog = () => setDialog(null);

  const askToSave = useCallback(() => {
    const now = planning.store.getState();
    if (obstacleToSaving(now)) setRefusedPlan(now.plan);
    else setDialog("details");
  }, [planning]);
  useSaveButton("planner-save", askToSave);
  useUndoKeys(dialog ? null : planning);
  const allowLeaving = useLeaveGuard(isDraftLost, t("discard.warning"));

  const straighten = ({ index, failure }) => {
    const isOffline = failure === "beyond_download";
    const indexes = isOffline ? legs.filter(leg => leg.isUnrouted).map(leg => leg.index) : [index];
    planning.edit(setSegmentMode(indexes, "straight"));
    if (isOffline) setNextMode("straight");
  };
  const save = async values => {
    // A route over a glacier must not be passed off as a hike.
    if (needsNewRoutes(planning.store.getState(), values.sport)) {
      planning.edit(setSport(values.sport));
      setReroutedPlan(planning.store.getState().plan);
      return closeDialog();
    }
    await planning.save(values);
    allowLeaving();
    closeDialog();
    showMyTours(navigation, "planned");
  };
  const discard = async () => {
    const question = { title: t("discard.question"), message: t("discard.warning"), destructive: true };
    if (await confirm({ ...question, confirmLabel: t("discard.confirm") })) {
      await planning.discard().then(onReopen, showOwnTourError);
    }
  };

  return (
    <EditorFrame
      panel={
        <>
          <PlanNotice
            state={state}
            wasSaveRefused={refusedPlan === plan}
            wasRerouted={reroutedPlan === plan}
            onStraighten={straighten}
          />
          <PlanPanel
            state={state}
            edit={planning.edit}
            spot={spot}
            onSpot={onSpot}
            isDraft={planning.isDraft}
            onEditDuration={() => setDialog("duration")}
            onDiscard={discard}
          />
        </>
      }
    >
      <PlanMap planning={planning} state={state} spot={spot} nextMode={nextMode} onNextMode={setNextMode} />
      {dialog === "duration" && (
        <DurationDialog
          durationMin={plan.durationMin}
          estimateMin={figures.durationMin}
          edit={planning.edit}
          onClose={closeDialog}
        />
      )}
      {dialog === "details" && (
        <SaveDialog initial={planning.described()} onChange={planning.describe} onSubmit={save} onClose={closeDialog} />
      )}
    </EditorFrame>
  );
};

export default PlanEditor;
