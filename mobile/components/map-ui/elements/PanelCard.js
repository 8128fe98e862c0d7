import { use } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import { ScrollView } from "react-native-gesture-handler";
import { useWideWindow } from "../../../hooks/useWideWindow";
import { colors, MAX_TITLE_SCALE, spacing, type } from "../../../styles/theme";
import RoundButton from "../../common/RoundButton";
import SosButton from "../../common/SosButton";
import { SheetBodyContext } from "../../map/MapSheet";

/** The frame of the map's cards: a `title` and `subtitle` (or a whole `heading`), scrolling children and a `footer`. */
const PanelCard = ({ title, subtitle, heading, footer, onClose, testID, children }) => {
  const { t } = useTranslation();
  // On a phone the card covers the map's own SOS button.
  const coversSos = !useWideWindow();
  return (
    <View testID={testID} style={styles.card}>
      <View style={styles.header}>
        <View style={styles.heading}>
          {heading ?? (
            <Text role="heading" maxFontSizeMultiplier={MAX_TITLE_SCALE} style={type.title}>
              {title}
            </Text>
          )}
          {subtitle && <Text style={type.subtitle}>{subtitle}</Text>}
        </View>
        <View style={heading ? styles.stackedButtons : styles.buttons}>
          {coversSos && <SosButton inHeader />}
          {onClose && <RoundButton flat testID="panel-close" icon="close" label={t("close")} onPress={onClose} />}
        </View>
      </View>
      <ScrollView ref={use(SheetBodyContext)} tabIndex={0} style={styles.body} contentContainerStyle={styles.content}>
        {children}
      </ScrollView>
      {footer && <View style={styles.footer}>{footer}</View>}
    </View>
  );
};

const styles = StyleSheet.create({
  card: { flexShrink: 1, paddingBottom: spacing.xs },
  header: {
    flexDirection: "row",
    alignItems: "flex-start",
    padding: spacing.xs,
    paddingLeft: spacing.lg,
    paddingBottom: 0,
  },
  heading: { flex: 1, gap: 2, paddingTop: spacing.md, paddingBottom: spacing.sm + 2 },
  buttons: { flexDirection: "row" },
  // A whole heading is tall, and needs the width for a long name.
  stackedButtons: { flexDirection: "column-reverse", alignItems: "flex-end" },
  body: { flexGrow: 0, marginHorizontal: spacing.lg, borderTopWidth: 1, borderColor: colors.line },
  content: { gap: spacing.md, paddingVertical: spacing.md },
  footer: { paddingHorizontal: spacing.lg, paddingTop: spacing.xs, paddingBottom: spacing.md },
});

export default PanelCard;
