import { useMemo } from "react";
import { colors } from "../../../styles/theme";
import LineShape from "../../map/LineShape";

/** A recording's line. A new point redraws only the `tip`. */
const RecordedLine = ({ settled, tip }) => {
  const pieces = useMemo(
    () => settled.map((geometry, index) => <LineShape key={index} geometry={geometry} color={colors.route} />),
    [settled]
  );
  return (
    <>
      {pieces}
      {tip && <LineShape geometry={tip} color={colors.route} />}
    </>
  );
};

export default RecordedLine;
