import { linesOf } from "@alpine-tours/core/geo/distance.js";
import { memo } from "react";
import { MapLine } from "../../platform/mapShapes";
import { colors } from "../../styles/theme";

const CASING = 3;
const DASH = [8, 6];

// A pale casing sets the line off from trails of a like colour. Parts stay apart: a gap is never bridged.
const LineShape = ({ geometry, color, width = 4, dashed = false, hollow = false, pointM }) => {
  const parts = linesOf(geometry);
  return (
    <>
      {parts.map((part, index) => (
        <MapLine key={index} positions={part} color={colors.surfaceVeil} width={width + CASING} zIndex={1} />
      ))}
      {parts.map((part, index) => (
        <MapLine
          key={index}
          positions={part}
          color={color}
          width={width}
          dash={dashed ? DASH : undefined}
          pointM={pointM}
          zIndex={2}
        />
      ))}
      {hollow &&
        parts.map((part, index) => (
          <MapLine key={index} positions={part} color={colors.surface} width={width / 2} zIndex={3} />
        ))}
    </>
  );
};

export default memo(LineShape);
