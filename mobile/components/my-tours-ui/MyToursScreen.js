import { useFocusEffect } from "@react-navigation/native";
import { useCallback } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { useAccount } from "../../hooks/useAccount";
import { useGpxImport } from "./useGpxImport";
import { useOwnTours, useSync } from "../../hooks/useOwnTours";
import { readingColumn, sizes, spacing } from "../../styles/theme";
import PillToggle from "../common/PillToggle";
import ScreenTitle from "../common/ScreenTitle";
import StateMessage from "../common/StateMessage";
import { useRowMetrics } from "../tour/rowMetrics";
import FavouriteList from "./sections/FavouriteList";
import ListActions from "./sections/ListActions";
import OwnTourList from "./sections/OwnTourList";

const TABS = ["planned", "recorded", "favourites"];

/** The member's planned, recorded and favourite tours; the route's `tab` says which. */
const MyToursScreen = ({ route, navigation }) => {
  const { t } = useTranslation("myTours");
  const { user, wasSignedOut } = useAccount();
  const { isRestored } = useOwnTours();
  const { sync } = useSync();
  const metrics = useRowMetrics(sizes.roundButton);
  const tab = TABS.includes(route.params?.tab) ? route.params.tab : TABS[0];

  const open = useCallback(id => navigation.navigate("TourDetail", { id }), [navigation]);
  const gpxImport = useGpxImport(({ id, source }, isAll) => {
    navigation.setParams({ tab: source });
    if (isAll) open(id);
  });
  useFocusEffect(
    useCallback(() => {
      sync();
    }, [sync])
  );

  const signIn = {
    testID: "my-tours-sign-in",
    label: t("screens.SignIn"),
    onPress: () => navigation.navigate("SignIn"),
  };
  const isShown = isRestored && user !== null;
  return (
    <View style={styles.screen}>
      <ScreenTitle title={t("screens.MyTours")} />
      {!isRestored && <StateMessage state="loading" />}
      {isRestored && !user && (
        <StateMessage
          state="empty"
          icon="account-outline"
          title={t("visitor.title")}
          text={t(wasSignedOut ? "account:sessionEnded" : "visitor.text")}
          action={signIn}
        />
      )}
      {isShown && (
        <>
          <PillToggle
            testID="my-tours"
            label={t("tabs.label")}
            options={TABS.map(value => ({ value, label: t(`tabs.${value}`) }))}
            value={tab}
            style={styles.tabs}
            onChange={value => navigation.setParams({ tab: value })}
          />
          {tab === "favourites" ? (
            <FavouriteList metrics={metrics} onOpen={open} onBrowse={() => navigation.navigate("Tours")} />
          ) : (
            <OwnTourList
              key={tab}
              source={tab}
              metrics={metrics}
              onOpen={open}
              onStart={screen => navigation.navigate(screen)}
            />
          )}
          <ListActions gpxImport={gpxImport} />
        </>
      )}
    </View>
  );
};

const styles = StyleSheet.create({
  screen: { ...readingColumn, flex: 1 },
  tabs: { marginHorizontal: spacing.lg, marginVertical: spacing.sm },
});

export default MyToursScreen;
