import { useState } from "react";
import { useTranslation } from "react-i18next";
import { Text, View } from "react-native";
import { type } from "../../../styles/theme";
import ActionButton from "../ActionButton";

/** The forecaster's own words and tomorrow's trend, behind a button. */
const BulletinTexts = ({ bulletin }) => {
  const { t } = useTranslation("avalanche");
  const [isOpen, setOpen] = useState(false);
  const { activity, snowpack, advice, tendency } = bulletin;
  const texts = Object.entries({
    activity,
    snowpack,
    advice,
    tendency: tendency && t(`tendencies.${tendency}`),
  }).filter(([, text]) => text);
  if (texts.length === 0) return null;
  return (
    <>
      <ActionButton
        testID="bulletin-texts"
        variant="plain"
        icon={isOpen ? "chevron-up" : "chevron-down"}
        label={t(isOpen ? "hideTexts" : "showTexts")}
        aria-expanded={isOpen}
        onPress={() => setOpen(!isOpen)}
      />
      {isOpen &&
        texts.map(([name, text]) => (
          <View key={name}>
            <Text style={type.heading}>{t(`texts.${name}`)}</Text>
            <Text selectable style={type.body}>
              {text}
            </Text>
          </View>
        ))}
    </>
  );
};

export default BulletinTexts;
