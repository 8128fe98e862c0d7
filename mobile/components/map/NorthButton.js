import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import Svg, { Path } from "react-native-svg";
import { colors, floating, sizes } from "../../styles/theme";
import Tappable from "../common/Tappable";
import { useLiveCamera } from "./liveCamera";

/** A needle that points north while the map is turned, and turns it back when pressed. */
const NorthButton = ({ onPress }) => {
  const { t } = useTranslation("map");
  const heading = useLiveCamera(camera => Math.round(camera.heading) % 360);
  if (heading === 0) return null;
  return (
    <Tappable testID="map-north" aria-label={t("north")} style={styles.button} onPress={onPress}>
      <View style={{ transform: [{ rotate: `${-heading}deg` }] }}>
        <Svg width={32} height={32}>
          <Path d="M16 1L22 16H10Z" fill={colors.accent} />
          <Path d="M16 31L22 16H10Z" fill={colors.fieldLine} />
        </Svg>
      </View>
    </Tappable>
  );
};

const styles = StyleSheet.create({
  button: {
    ...floating,
    width: sizes.roundButton,
    height: sizes.roundButton,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: sizes.roundButton / 2,
    backgroundColor: colors.surface,
  },
});

export default NorthButton;
