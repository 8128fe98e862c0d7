import { cameraForBbox } from "../../utils/map-view/camera";
import { MAX_OFFLINE_ZOOM, MIN_ZOOM } from "@alpine-tours/core/tiles/grid.js";
import { useCallback } from "react";
import { useTranslation } from "react-i18next";
import { FlatList, StyleSheet, Text, useWindowDimensions, View } from "react-native";
import { useAccount } from "../../hooks/useAccount";
import { useMemberAction } from "../../hooks/useMemberAction";
import { useVisibleAreas } from "../../hooks/useVisibleAreas";
import { useOfflineStorage } from "./useOfflineStorage";
import { dismissSampleNote, removeHiddenAreas } from "../../services/offline/actions";
import { readingColumn, spacing, type } from "../../styles/theme";
import ActionButton from "../common/ActionButton";
import Notice from "../common/Notice";
import ScreenTitle from "../common/ScreenTitle";
import StateMessage from "../common/StateMessage";
import AreaCard from "./sections/AreaCard";
import StorageSummary from "./sections/StorageSummary";

// Clear of the map's controls and the tab bar.
const FIT = { minZoom: MIN_ZOOM, maxZoom: MAX_OFFLINE_ZOOM, padding: { top: 140, bottom: 140, left: 16, right: 16 } };

/** The downloaded areas, newest first, and the way to a new one. */
const OfflineAreasScreen = ({ navigation }) => {
  const { t } = useTranslation("offline");
  const areas = useVisibleAreas(visible => visible);
  const hiddenAreas = useVisibleAreas((visible, hidden) => hidden);
  const { status, totalBytes, wereSamplesRemoved, mayBeEvicted } = useOfflineStorage();
  const { user } = useAccount();
  const asMember = useMemberAction();
  const { width, height } = useWindowDimensions();

  const showOnMap = useCallback(
    ({ bbox }) => {
      const { center, zoom } = cameraForBbox(bbox, { width, height }, FIT);
      navigation.navigate("Map", { lon: center[0], lat: center[1], zoom });
    },
    [navigation, width, height]
  );

  const add = {
    testID: "offline-add",
    icon: "plus",
    label: t("add"),
    disabled: status !== "open",
    onPress: () => asMember(() => navigation.navigate("AreaPicker")),
  };

  return (
    <View style={styles.screen}>
      <ScreenTitle title={t("title")} />
      {status !== "open" && status !== "opening" && (
        <Notice testID="offline-status" tone="warning" text={t(`status.${status}`)} style={styles.notice} />
      )}
      {wereSamplesRemoved && (
        <Notice
          text={t("samplesRemoved")}
          action={{ label: t("actions.dismiss"), onPress: dismissSampleNote }}
          style={styles.notice}
        />
      )}
      {hiddenAreas.length > 0 && (
        <Notice
          testID="offline-hidden"
          icon="lock-outline"
          text={t(user ? "hidden.member" : "hidden.visitor")}
          action={
            user && {
              label: t("actions.remove"),
              testID: "offline-hidden-remove",
              onPress: () => removeHiddenAreas(hiddenAreas),
            }
          }
          style={styles.notice}
        />
      )}
      {areas.length === 0 && status === "opening" && <StateMessage state="loading" />}
      {areas.length === 0 && status === "open" && (
        <StateMessage
          state="empty"
          icon="download-circle-outline"
          title={t("empty.title")}
          text={t("empty.text")}
          action={add}
        />
      )}
      {areas.length > 0 && (
        <>
          <FlatList
            data={[...areas].reverse()}
            renderItem={({ item }) => <AreaCard area={item} onShow={showOnMap} />}
            ListHeaderComponent={<StorageSummary totalBytes={totalBytes} />}
            ListFooterComponent={mayBeEvicted ? <Text style={type.subtitle}>{t("mayBeEvicted")}</Text> : null}
            initialNumToRender={5}
            keyboardShouldPersistTaps="handled"
            contentContainerStyle={styles.list}
          />
          <ActionButton {...add} style={styles.add} />
        </>
      )}
    </View>
  );
};

const styles = StyleSheet.create({
  screen: { ...readingColumn, flex: 1 },
  notice: { marginHorizontal: spacing.lg, marginVertical: spacing.xs },
  list: { gap: spacing.md, paddingHorizontal: spacing.lg, paddingBottom: spacing.md },
  add: { marginHorizontal: spacing.lg, marginVertical: spacing.md },
});

export default OfflineAreasScreen;
