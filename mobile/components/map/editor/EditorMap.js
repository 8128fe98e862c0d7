import { bboxAround } from "@alpine-tours/core/geo/bbox.js";
import { styleForTour } from "../../../services/offline/engine/tourCoverage";
import { useIsFocused } from "@react-navigation/native";
import { useRef, useState } from "react";
import TopoMap from "../TopoMap";
import PositionNotice from "../PositionNotice";
import EditorButtons from "./EditorButtons";

// Keeps the points clear of the bar at the top, the buttons and the scale bar.
const CLEARANCE = { top: 120, right: 84, bottom: 60, left: 40 };

/**
 * The TopoMap of an editor, opening on `positions`, else at `emptyView`. `history` is `{ canUndo, canRedo, undo, redo }`.
 * `ref` is an object ref. `button` sits beside undo; `hidesButtons` makes room for a sheet.
 */
const EditorMap = ({ ref, sport, positions, emptyView, history, notices, button, hidesButtons, ...props }) => {
  const ownRef = useRef(null);
  const map = ref ?? ownRef;
  const isFocused = useIsFocused();
  const [isLocating, setLocating] = useState(false);
  const [initialView] = useState(() =>
    positions.length > 0 ? { bbox: bboxAround(positions), padding: CLEARANCE } : emptyView
  );
  const stopLocating = () => setLocating(false);
  return (
    <TopoMap
      ref={map}
      testID="editor-map"
      mapStyle={styleForTour({ sport })}
      initialView={initialView}
      zoomsOnDoubleClick={false}
      showsPosition={isFocused}
      onGesture={stopLocating}
      notices={
        <>
          {notices}
          {isLocating && <PositionNotice isLocating onDismiss={stopLocating} />}
        </>
      }
      buttons={
        !hidesButtons && (
          <EditorButtons map={map} {...history} isLocating={isLocating} onLocatingChange={setLocating}>
            {button}
          </EditorButtons>
        )
      }
      {...props}
    />
  );
};

export default EditorMap;
