import { useTranslation } from "react-i18next";
import { StyleSheet } from "react-native";
import { spacing } from "../../../styles/theme";
import Notice from "../../common/Notice";
import MinorSwitch from "../elements/MinorSwitch";

/** The line above the rows: that they are a guess at a slip, or the switch for the tours that they leave out. */
const ListHints = ({ isGuess, offersMinor, showsMinor, onChange }) => {
  const { t } = useTranslation("tours");
  if (isGuess) return <Notice testID="search-guess" text={t("guess")} style={styles.notice} />;
  return offersMinor && <MinorSwitch isOn={showsMinor} onChange={isOn => onChange({ showsMinor: isOn })} />;
};

const styles = StyleSheet.create({
  notice: { margin: spacing.sm },
});

export default ListHints;
