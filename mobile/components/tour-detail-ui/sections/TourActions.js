import { useTranslation } from "react-i18next";
import { Platform, Share, StyleSheet, View } from "react-native";
import { showMessage } from "react-native-flash-message";
import { useConnection } from "../../../hooks/useConnection";
import { useFavourites } from "../../../hooks/useFavourites";
import { useMemberAction } from "../../../hooks/useMemberAction";
import { colors } from "../../../styles/theme";
import RoundButton from "../../common/RoundButton";

// A browser has the link in its address bar.
const OFFERS_SHARING = Platform.OS !== "web";

/** The header's buttons: share the tour's link, and favourite it. */
const TourActions = ({ id, title, detail }) => {
  const { t } = useTranslation("tours");
  const { serverUrl } = useConnection();
  const { ids, setFavourite } = useFavourites();
  const asMember = useMemberAction();
  const isFavourite = ids.has(id);

  const toggle = () =>
    setFavourite(id, !isFavourite, detail).catch(() =>
      showMessage({ message: t("detail.favouriteUnsaved"), backgroundColor: colors.danger })
    );
  const share = () => Share.share({ message: `${title}\n${serverUrl}/tours/${id}` });

  return (
    <View style={styles.row}>
      {OFFERS_SHARING && (
        <RoundButton flat testID="share-tour" icon="share-variant-outline" label={t("detail.share")} onPress={share} />
      )}
      <RoundButton
        flat
        testID="favourite"
        icon={isFavourite ? "heart" : "heart-outline"}
        color={colors.accent}
        label={t(isFavourite ? "detail.removeFavourite" : "detail.addFavourite")}
        onPress={() => asMember(toggle)}
      />
    </View>
  );
};

const styles = StyleSheet.create({
  row: { flexDirection: "row" },
});

export default TourActions;
