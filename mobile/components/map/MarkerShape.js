import { sportTraits } from "@alpine-tours/core/tours/sports.js";
import { memo } from "react";
import { MapMarker } from "../../platform/mapShapes";
import { colors } from "../../styles/theme";
import Dot, { DOT_BOX } from "./Dot";
import Handle, { HANDLE_BOX } from "./Handle";
import Pin, { PIN_ANCHOR, PIN_SIZE } from "./Pin";

const PIN = { size: PIN_SIZE, anchor: PIN_ANCHOR };

const KINDS = {
  cluster: {
    ...PIN,
    zIndex: 2,
    draw: ({ count }) => <Pin count={count} icon={count ? undefined : "dots-horizontal"} color={colors.accent} />,
  },
  tour: {
    ...PIN,
    zIndex: 2,
    draw: ({ sport, isSelected }) => (
      <Pin icon={sportTraits(sport).icon} color={isSelected ? colors.route : colors.accent} isLarge={isSelected} />
    ),
  },
  start: { ...PIN, zIndex: 3, draw: () => <Pin icon="flag-variant" color={colors.accent} /> },
  place: { ...PIN, zIndex: 4, draw: () => <Pin icon="circle-medium" color={colors.text} /> },
  noRoute: { ...PIN, zIndex: 2, draw: () => <Pin icon="sign-direction-remove" color={colors.danger} /> },
  waypoint: {
    ...PIN,
    zIndex: 3,
    draw: ({ count, isSelected }) => (
      <Pin count={count} color={isSelected ? colors.accent : colors.route} isLarge={isSelected} />
    ),
  },
  handle: { ...HANDLE_BOX, zIndex: 4, draw: ({ isSelected }) => <Handle isSelected={isSelected} /> },
  spot: { ...DOT_BOX, zIndex: 5, draw: () => <Dot color={colors.text} /> },
};

const MarkerShape = ({ marker }) => {
  const { id, position, kind, sport, count, isSelected, label, onPress, onDrop } = marker;
  const { draw, zIndex, ...box } = KINDS[kind];
  return (
    <MapMarker
      key={[kind, sport, count, isSelected].join()}
      {...box}
      position={position}
      zIndex={isSelected ? zIndex + 1 : zIndex}
      label={label}
      testID={`marker-${id}`}
      onPress={onPress}
      onDrop={onDrop}
    >
      {draw(marker)}
    </MapMarker>
  );
};

export default memo(MarkerShape);
