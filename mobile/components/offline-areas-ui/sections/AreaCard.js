import { memo, useState } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, Text, View } from "react-native";
import { areaName, removeArea, renameArea, verifyArea } from "../../../services/offline/actions";
import { colors, radii, spacing, type } from "../../../styles/theme";
import { formatBytes } from "../../../utils/format";
import RoundButton from "../../common/RoundButton";
import Tappable from "../../common/Tappable";
import AreaThumbnail from "../elements/AreaThumbnail";
import NameDialog from "../elements/NameDialog";
import ProgressBar from "../../common/download/ProgressBar";
import StatusLine from "../../common/download/StatusLine";
import AreaMenu from "./AreaMenu";
import AreaProgress from "../../common/download/AreaProgress";

/** One offline area in the list. `onShow(area)` opens it on the map. */
const AreaCard = ({ area, onShow }) => {
  const { t } = useTranslation("offline");
  const [isMenuOpen, setMenuOpen] = useState(false);
  const [isNaming, setNaming] = useState(false);
  const [verified, setVerified] = useState(null);
  const name = areaName(area);
  const facts = [
    area.styles.map(style => t(`styles.${style}`)).join(" + "),
    area.task !== "download" && formatBytes(area.sizeBytes),
    area.tourId && t("area.corridor"),
    area.isSample && t("area.sample"),
  ].filter(Boolean);

  const verify = async () => {
    if (verified !== null) return;
    setVerified(0);
    await verifyArea(area, setVerified);
    setVerified(null);
  };

  const choose = action => {
    setMenuOpen(false);
    return { verify, rename: () => setNaming(true), remove: () => removeArea(area) }[action]();
  };

  return (
    <View testID="area-card" style={styles.card}>
      <View style={styles.header}>
        <Tappable
          testID="area-show"
          accessibilityHint={t("area.show", { name })}
          style={styles.summary}
          onPress={() => onShow(area)}
        >
          <AreaThumbnail area={area} />
          <View style={styles.texts}>
            <Text style={styles.name}>{name}</Text>
            <Text style={type.subtitle}>{facts.join(" · ")}</Text>
          </View>
        </Tappable>
        <RoundButton
          flat
          testID="area-more"
          icon={isMenuOpen ? "chevron-up" : "dots-vertical"}
          label={t("area.more", { name })}
          aria-expanded={isMenuOpen}
          style={styles.more}
          onPress={() => setMenuOpen(!isMenuOpen)}
        />
      </View>
      {isMenuOpen && <AreaMenu onChoose={choose} />}
      {verified === null ? (
        <AreaProgress area={area} />
      ) : (
        <>
          <StatusLine icon="shield-search" color={colors.accent} text={t("state.verifying")} />
          <ProgressBar fraction={verified} label={t("state.verifying")} />
        </>
      )}
      {isNaming && (
        <NameDialog name={name} onSave={typed => renameArea(area, typed)} onClose={() => setNaming(false)} />
      )}
    </View>
  );
};

const styles = StyleSheet.create({
  card: { gap: spacing.md, padding: spacing.md, borderRadius: radii.card, borderWidth: 1, borderColor: colors.line },
  header: { flexDirection: "row", alignItems: "center" },
  summary: { flex: 1, flexDirection: "row", alignItems: "center", gap: spacing.md },
  texts: { flex: 1, gap: 2 },
  name: { ...type.heading, fontWeight: "700" },
  more: { marginRight: -spacing.sm },
});

export default memo(AreaCard);
