import { LANGUAGES, UNITS } from "../../services/settings/schema";
import { MAP_STYLES } from "@alpine-tours/core/tiles/grid.js";
import { useTranslation } from "react-i18next";
import { useMapStyle } from "../../hooks/useMapStyle";
import { useSettings } from "../../hooks/useSettings";
import ActionButton from "../common/ActionButton";
import FormPage from "../common/FormPage";
import SettingChoice from "./elements/SettingChoice";
import SettingGroup from "./elements/SettingGroup";
import AboutSection from "./sections/AboutSection";
import AccountSection from "./sections/AccountSection";
import RescueNumberSection from "./sections/RescueNumberSection";

/** The account, the user's settings and the data credits. */
const SettingsScreen = () => {
  const { t, i18n } = useTranslation("settings");
  const { units, mapStyle, warningsSeen, change } = useSettings();
  const { setDefaultStyle } = useMapStyle();
  return (
    <FormPage>
      <AccountSection />
      <SettingChoice name="units" values={UNITS} value={units} onChange={value => change({ units: value })} />
      <SettingChoice
        name="language"
        values={LANGUAGES}
        value={i18n.language}
        onChange={language => change({ language })}
      />
      <SettingChoice
        name="mapStyle"
        values={["auto", ...MAP_STYLES]}
        value={mapStyle}
        onChange={setDefaultStyle}
        hint={t("mapStyle.hint")}
      />
      <RescueNumberSection />
      <SettingGroup title={t("warnings.title")} hint={warningsSeen ? undefined : t("warnings.pending")}>
        <ActionButton
          testID="setting-warnings"
          variant="outline"
          label={t("warnings.showAgain")}
          disabled={!warningsSeen}
          onPress={() => change({ warningsSeen: false })}
        />
      </SettingGroup>
      <AboutSection />
    </FormPage>
  );
};

export default SettingsScreen;
