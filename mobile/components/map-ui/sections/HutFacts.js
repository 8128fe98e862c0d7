import { openURL } from "expo-linking";
import { useTranslation } from "react-i18next";
import { dial } from "../../../services/emergency/emergency";
import { reportError } from "../../../storage/errors";
import { formatNumber } from "../../../utils/format";
import { formatSeason } from "../../../utils/formatSeason";
import RoundButton from "../../common/RoundButton";
import IconRow from "../elements/IconRow";

/** What the map's data says of a hut. A fact that it lacks is left out, but an unknown winter room is named as such. */
const HutFacts = ({ hut: { phone, season, beds, hasWinterRoom, winterRoomBeds, website } }) => {
  const { t } = useTranslation("map");
  const winterRoom = hasWinterRoom === null ? "unknown" : hasWinterRoom ? "yes" : "no";
  return (
    <>
      {phone && (
        <IconRow testID="hut-phone" icon="phone-outline" text={phone} detail={t("hut.phone")} selectable>
          <RoundButton testID="hut-call" icon="phone" label={t("hut.call")} onPress={() => dial(phone)} />
        </IconRow>
      )}
      <IconRow
        testID="hut-season"
        icon="calendar-range"
        text={season ? formatSeason(season) : t("hut.unknown")}
        detail={t("hut.season")}
      />
      {beds !== null && (
        <IconRow testID="hut-beds" icon="bed-outline" text={formatNumber(beds)} detail={t("hut.beds")} />
      )}
      <IconRow
        testID="hut-winter-room"
        icon="snowflake"
        text={winterRoomBeds ? t("hut.winterBeds", { count: winterRoomBeds }) : t(`hut.${winterRoom}`)}
        detail={t("hut.winterRoom")}
      />
      {website && (
        <IconRow testID="hut-website" icon="web" text={website.split("/")[2]} detail={t("hut.website")}>
          <RoundButton
            testID="hut-open-website"
            icon="open-in-new"
            label={t("hut.website")}
            onPress={() => openURL(website).catch(reportError)}
          />
        </IconRow>
      )}
    </>
  );
};

export default HutFacts;
