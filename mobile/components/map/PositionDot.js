import { useTranslation } from "react-i18next";
import Svg, { Defs, Path, RadialGradient, Stop } from "react-native-svg";
import { useCompass } from "../../hooks/useCompass";
import { usePosition } from "../../hooks/usePosition";
import { MapCircle, MapMarker } from "../../platform/mapShapes";
import { colors } from "../../styles/theme";
import Dot, { DOT_BOX } from "./Dot";

const BEAM_SIZE = { width: 96, height: 96 };

const beam = (
  <Svg {...BEAM_SIZE}>
    <Defs>
      <RadialGradient id="beam" cx={48} cy={48} r={48} gradientUnits="userSpaceOnUse">
        <Stop offset={0.2} stopColor={colors.position} stopOpacity={0.85} />
        <Stop offset={1} stopColor={colors.position} stopOpacity={0} />
      </RadialGradient>
    </Defs>
    <Path d="M48 48L24 6.4A48 48 0 0 1 72 6.4Z" fill="url(#beam)" />
  </Svg>
);

/** The position with its accuracy ring and heading. A position that is no longer current is a plain grey dot. */
const PositionDot = () => {
  const { t } = useTranslation("map");
  const { status, fix } = usePosition();
  const isCurrent = status === "fixed";
  const compass = useCompass(isCurrent);
  if (!fix) return null;

  const position = [fix.lon, fix.lat];
  const heading = compass ?? fix.heading;
  return (
    <>
      {isCurrent && fix.accuracyM > 0 && (
        <MapCircle center={position} radiusM={fix.accuracyM} color={colors.position} fill={colors.positionHalo} />
      )}
      {isCurrent && heading !== null && (
        <MapMarker
          testID="position-heading"
          position={position}
          size={BEAM_SIZE}
          anchor={DOT_BOX.anchor}
          rotation={heading}
          zIndex={0}
        >
          {beam}
        </MapMarker>
      )}
      <MapMarker
        key={status}
        testID={isCurrent ? "position-dot" : "position-dot-old"}
        label={t(isCurrent ? "position.current" : "position.last")}
        position={position}
        {...DOT_BOX}
        zIndex={6}
      >
        <Dot color={isCurrent ? colors.position : colors.fieldLine} />
      </MapMarker>
    </>
  );
};

export default PositionDot;
