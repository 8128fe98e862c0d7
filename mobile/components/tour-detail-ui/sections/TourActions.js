import { setStringAsync } from "expo-clipboard";
import { useTranslation } from "react-i18next";
import { Platform, Share, StyleSheet, View } from "react-native";
import { showMessage } from "react-native-flash-message";
import { useConnection } from "../../../hooks/useConnection";
import { useFavourites } from "../../../hooks/useFavourites";
import { useMemberAction } from "../../../hooks/useMemberAction";
import { reportError } from "../../../storage/errors";
import { colors } from "../../../styles/theme";
import RoundButton from "../../common/RoundButton";

const IS_WEB = Platform.OS === "web";

/** The header's buttons: share or copy the tour's link, and favourite it. */
const TourActions = ({ id, title, detail }) => {
  const { t } = useTranslation("tours");
  const { serverUrl } = useConnection();
  const { ids, setFavourite } = useFavourites();
  const asMember = useMemberAction();
  const isFavourite = ids.has(id);

  const toggle = () =>
    setFavourite(id, !isFavourite, detail).catch(error => {
      reportError(error);
      showMessage({ message: t("detail.favouriteUnsaved"), backgroundColor: colors.danger });
    });
  const link = `${serverUrl}/tours/${id}`;
  const share = () => Share.share({ message: `${title}\n${link}` });
  const copy = async () =>
    showMessage(
      (await setStringAsync(link))
        ? { message: t("detail.linkCopied"), backgroundColor: colors.success }
        : { message: t("detail.linkNotCopied"), backgroundColor: colors.danger }
    );

  return (
    <View style={styles.row}>
      {IS_WEB ? (
        <RoundButton flat testID="copy-link" icon="link-variant" label={t("detail.copyLink")} onPress={copy} />
      ) : (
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
