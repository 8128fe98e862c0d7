import { useTranslation } from "react-i18next";
import { Text, View } from "react-native";
import { type } from "../../../styles/theme";
import Dialog from "../../common/Dialog";
import Stars, { QUALITIES } from "../../tour/Stars";
import MenuOption from "../elements/MenuOption";

/** The choice of the least quality, or of null for any. */
const QualityMenu = ({ minQuality, onChoose, onClose }) => {
  const { t } = useTranslation("tours");
  const labelOf = count => (count === QUALITIES.length ? t("quality.best") : t("quality.atLeast", { count }));
  return (
    <Dialog testID="quality-menu" title={t("quality.title")} onClose={onClose}>
      <View role="radiogroup" aria-label={t("quality.title")}>
        {[null, ...QUALITIES].map(quality => (
          <MenuOption
            key={quality}
            testID={`quality-${quality ?? "any"}`}
            label={quality ? labelOf(quality) : t("quality.any")}
            selected={quality === minQuality}
            onPress={() => onChoose(quality)}
          >
            {quality && <Stars quality={quality} />}
          </MenuOption>
        ))}
      </View>
      <Text style={type.subtitle}>{t("quality.hidesUnrated")}</Text>
      <Text style={type.subtitle}>{t("quality.rule")}</Text>
    </Dialog>
  );
};

export default QualityMenu;
