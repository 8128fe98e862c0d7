import { StyleSheet, View } from "react-native";
import { useGuidance } from "../useGuidance";
import { useStayAwake } from "../../../hooks/useStayAwake";
import { useWideWindow } from "../../../hooks/useWideWindow";
import { colors } from "../../../styles/theme";
import CourseMap from "./CourseMap";
import ProgressPanel from "./ProgressPanel";

/** The map and the figures of a walk along a tour. In a wide window the figures sit beside the map. */
const Guidance = ({ tour, onEnd }) => {
  const guidance = useGuidance(tour);
  const isWide = useWideWindow();
  useStayAwake(true);

  const end = () => {
    guidance.forget();
    onEnd();
  };

  return (
    <View style={[styles.screen, isWide && styles.wide]}>
      <CourseMap tour={tour} {...guidance} />
      <ProgressPanel tour={tour} {...guidance} isBeside={isWide} onEnd={end} />
    </View>
  );
};

const styles = StyleSheet.create({
  screen: { flex: 1, backgroundColor: colors.surface },
  wide: { flexDirection: "row-reverse" },
});

export default Guidance;
