import { linesOf } from "@alpine-tours/core/geo/distance.js";
import { MAX_SHEETS, sheetsAlong } from "@alpine-tours/core/print/sheets.js";
import { useMemo } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import { useRouteCard } from "../../../hooks/useRouteCard";
import { paper } from "../../../platform/paper";
import { styleForTour } from "../../../services/offline/engine/tourCoverage";
import { spacing, type } from "../../../styles/theme";
import ActionButton from "../../common/ActionButton";
import Notice from "../../common/Notice";
import RoundButton from "../../common/RoundButton";
import MapPage from "./MapPage";
import NotesPage from "./NotesPage";
import { useSheetTiles } from "./useSheetTiles";

/** A tour's map sheets and its page of notes, over the whole window and ready to print. */
const PrintPreview = ({ tour, onClose }) => {
  const { t } = useTranslation("print");
  const sheets = useMemo(() => sheetsAlong(linesOf(tour.geometry)) ?? [], [tour]);
  const { data: tiles, isFetching, refetch } = useSheetTiles(sheets, styleForTour(tour));
  const routeCard = useRouteCard(tour);
  const hasFailed = !isFetching && (tiles?.flat().some(tile => tile.hasFailed) ?? true);

  const toolbar = (
    <View style={styles.toolbar}>
      <View style={styles.row}>
        <RoundButton flat icon="close" label={t("close")} testID="print-close" onPress={onClose} />
        <ActionButton
          testID="print-now"
          icon="printer"
          label={t("print")}
          busy={isFetching || routeCard.isLoading}
          onPress={paper.print}
        />
      </View>
      <Text style={type.subtitle}>{t(isFetching ? "loading" : "hint")}</Text>
      {sheets.length === 0 && <Notice tone="warning" text={t("tooLong", { max: MAX_SHEETS })} />}
      {hasFailed && (
        <Notice testID="print-gaps" tone="warning" text={t("gaps")} action={{ label: t("retry"), onPress: refetch }} />
      )}
    </View>
  );
  return (
    <paper.Preview toolbar={toolbar}>
      {sheets.map((sheet, index) => (
        <paper.Page key={index}>
          <MapPage tour={tour} sheets={sheets} index={index} tiles={tiles?.[index] ?? []} />
        </paper.Page>
      ))}
      <paper.Page>
        <NotesPage tour={tour} routeCard={routeCard} />
      </paper.Page>
    </paper.Preview>
  );
};

const styles = StyleSheet.create({
  toolbar: { gap: spacing.sm, padding: spacing.sm },
  row: { flexDirection: "row", alignItems: "center", justifyContent: "space-between" },
});

export default PrintPreview;
