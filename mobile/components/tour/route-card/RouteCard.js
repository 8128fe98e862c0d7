import { legsOf } from "@alpine-tours/core/route-card/legs.js";
import { MAX_CARD_LENGTH_M } from "@alpine-tours/core/route-card/schemas.js";
import { memo } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import { spacing, type } from "../../../styles/theme";
import { formatLength } from "../../../utils/format";
import Notice from "../../common/Notice";
import DetailSection from "../DetailSection";
import Access from "./Access";
import Columns from "./Columns";
import PlaceRow, { PLACE_COLUMNS } from "./PlaceRow";

/** The places on a tour's way, with what lies between them. Its props are what `useRouteCard` gives. */
const RouteCard = ({ card, isUnsure, isLoading, isTooLong }) => {
  const { t } = useTranslation("routeCard");
  if (!card) {
    return (
      <DetailSection title={t("title")}>
        <Text style={type.subtitle}>
          {t(isTooLong ? "tooLong" : isLoading ? "loading" : "failed", { max: formatLength(MAX_CARD_LENGTH_M) })}
        </Text>
      </DetailSection>
    );
  }
  const legs = legsOf(card);
  return (
    <DetailSection testID="route-card" title={t("title")}>
      {isUnsure && <Notice isSilent testID="card-unsure" tone="warning" text={t("unsure")} />}
      <Access access={card.access} at="start" />
      <View style={styles.table}>
        <Columns
          isHeading
          widths={PLACE_COLUMNS}
          figures={["height", "distance", "time"].map(key => t(`columns.${key}`))}
        />
        <View role="list">
          {card.places.map((place, index) => (
            <PlaceRow key={index} place={place} leg={legs[index]} isWinter={card.slopes !== null} />
          ))}
        </View>
      </View>
      <Access access={card.access} at="end" />
      <Text style={type.caption}>{t("basis")}</Text>
    </DetailSection>
  );
};

const styles = StyleSheet.create({
  table: { gap: spacing.xs },
});

export default memo(RouteCard);
