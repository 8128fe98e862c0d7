import { markSlopes } from "@alpine-tours/core/route-card/markSlopes.js";
import { memo, useMemo } from "react";
import { useAvalanche } from "../../../hooks/useAvalanche";
import SteepSlopes from "../../tour/route-card/SteepSlopes";

/** A winter tour's steep stretches, marked from the bulletins as they stand now. */
const TourSlopes = ({ slopes }) => {
  const { regions, shapes } = useAvalanche();
  const marks = useMemo(() => markSlopes(slopes.steep, regions, shapes ?? []), [slopes, regions, shapes]);
  return <SteepSlopes slopes={slopes} marks={marks} />;
};

export default memo(TourSlopes);
