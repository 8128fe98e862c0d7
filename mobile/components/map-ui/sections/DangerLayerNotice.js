import { useTranslation } from "react-i18next";
import { floating } from "../../../styles/theme";
import { describeFetched } from "../../../utils/describeBulletin";
import { formatDateTime } from "../../../utils/format";
import Notice from "../../common/Notice";
import { useRegionsInView } from "../useRegionsInView";

/** How long the colours in the map's `view` hold, or that there are none to go by. */
const DangerLayerNotice = ({ view }) => {
  const { t } = useTranslation("avalanche");
  const { inView, report, trouble, now } = useRegionsInView(view);
  const regions = inView.map(({ region }) => region).filter(Boolean);
  const earliest = field => regions.map(({ bulletin }) => bulletin[field]).sort()[0];

  const describe = () => {
    if (!report) return t(trouble ? `noCopy.${trouble}` : "states.loading");
    if (regions.length === 0) return t("map.none");
    const until = formatDateTime(earliest("validUntil"), now);
    return [
      regions.some(({ isSample }) => isSample) && t("map.invented"),
      t("map.valid", { until, fetched: describeFetched(earliest("fetchedAt"), now) }),
      regions.length < inView.length && t("map.grey"),
    ]
      .filter(Boolean)
      .join(" ");
  };

  return (
    <Notice
      testID="danger-layer-notice"
      tone={regions.length > 0 && !trouble ? "info" : "warning"}
      icon="landslide-outline"
      text={describe()}
      style={floating}
    />
  );
};

export default DangerLayerNotice;
