import { useNavigation } from "@react-navigation/native";
import { useLayoutEffect } from "react";
import { useTranslation } from "react-i18next";
import { Platform, StyleSheet, View } from "react-native";
import { useLargeText } from "../../../hooks/useLargeText";
import { spacing } from "../../../styles/theme";
import ActionButton from "../../common/ActionButton";
import RoundButton from "../../common/RoundButton";
import SosButton from "../../common/SosButton";

/** Puts SOS and Save in the header while the editor is shown. Memoise `onPress`. */
export const useSaveButton = (testID, onPress) => {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const isLargeText = useLargeText();
  useLayoutEffect(() => {
    const save = { testID, label: t("save"), onPress };
    const headerRight = () => (
      <View style={styles.buttons}>
        <SosButton inHeader />
        {isLargeText ? <RoundButton flat active icon="content-save" {...save} /> : <ActionButton {...save} />}
      </View>
    );
    navigation.setOptions({ headerRight });
    return () => navigation.setOptions({ headerRight: undefined });
  }, [navigation, onPress, t, testID, isLargeText]);
};

const styles = StyleSheet.create({
  // A phone's header has a margin of its own.
  buttons: { flexDirection: "row", alignItems: "center", marginRight: Platform.select({ web: spacing.md }) },
});
