import { memo } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { spacing } from "../../../styles/theme";
import Notice from "../../common/Notice";
import RegionHeading from "../../common/bulletin/RegionHeading";
import { useTourDanger } from "../useTourDanger";

/** A tour's worst danger level, or that none is known, short enough to stand above Navigate. */
const TourLevel = ({ facts, detail }) => {
  const { t } = useTranslation("avalanche");
  const { avalanche, regions, levelAround, isLoading, isPartial } = useTourDanger(facts, detail);
  const [worst] = regions;
  const title = t("tour.title");

  return (
    <View testID="tour-level" style={styles.level}>
      {worst ? (
        <RegionHeading
          testID="tour-worst"
          region={{ ...worst, regionName: title, isHere: false }}
          levelAround={levelAround}
          now={avalanche.now}
        />
      ) : (
        <Notice
          tone={isLoading ? "info" : "warning"}
          title={title}
          text={t(isLoading ? "states.loading" : "tour.noBulletin")}
        />
      )}
      {worst?.isSample && <Notice tone="warning" text={t("invented")} />}
      {isPartial && <Notice tone="warning" text={t("tour.partial")} />}
    </View>
  );
};

const styles = StyleSheet.create({
  level: { gap: spacing.sm },
});

export default memo(TourLevel);
