import { useTour } from "../../../hooks/useTour";
import { colors } from "../../../styles/theme";
import LineShape from "../../map/LineShape";

/** A tour's line on the map, once the server or a download has given it. */
const TourLine = ({ id }) => {
  const { detail } = useTour(id);
  return detail && <LineShape geometry={detail.geometry} color={colors.route} />;
};

export default TourLine;
