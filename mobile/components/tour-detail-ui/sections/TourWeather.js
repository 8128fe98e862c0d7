import { useTranslation } from "react-i18next";
import { Text } from "react-native";
import { useWeather } from "../useWeather";
import { forecastPlaceOf } from "../../../services/weather/keptForecasts";
import { type } from "../../../styles/theme";
import { describeFetched } from "../../../utils/describeBulletin";
import { formatHeight } from "../../../utils/format";
import Notice from "../../common/Notice";
import DetailSection from "../../tour/DetailSection";
import ForecastDay from "../elements/ForecastDay";

/** The next days' weather at a tour's start, for the height of that point. */
const TourWeather = ({ tour }) => {
  const { t } = useTranslation("weather");
  const { state, days, altM, fetchedAt, now, retry } = useWeather(forecastPlaceOf(tour));
  const height = state === "ready" && altM !== null && <Text style={type.subtitle}>{formatHeight(altM)}</Text>;

  return (
    <DetailSection testID="tour-weather" title={t("title")} aside={height}>
      {state === "ready" ? (
        <>
          {days.map(day => (
            <ForecastDay key={day.date} day={day} />
          ))}
          <Text style={type.caption}>{t("note", { fetched: describeFetched(fetchedAt, now) })}</Text>
        </>
      ) : (
        <Notice
          testID={`weather-${state}`}
          text={t(`states.${state}`)}
          action={state === "noAnswer" ? { label: t("retry"), onPress: retry, testID: "weather-retry" } : undefined}
        />
      )}
    </DetailSection>
  );
};

export default TourWeather;
