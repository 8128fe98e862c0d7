import { useTranslation } from "react-i18next";
import { describeFetched } from "../../../utils/describeBulletin";
import Notice from "../Notice";

/** What stands between the kept copy of `useAvalanche` and the services' latest word. */
const CopyNotices = ({ avalanche: { report, trouble, isUnsaved, isRefreshing, now, refresh } }) => {
  const { t } = useTranslation("avalanche");
  const retry = { label: t("retry"), busy: isRefreshing, onPress: refresh, testID: "avalanche-retry" };
  if (!report) {
    if (!trouble) return <Notice text={t("states.loading")} />;
    return <Notice testID="avalanche-no-copy" tone="warning" text={t(`noCopy.${trouble}`)} action={retry} />;
  }
  return (
    <>
      {trouble && (
        <Notice
          testID="avalanche-last-copy"
          tone="warning"
          icon={trouble === "offline" ? "cloud-off-outline" : undefined}
          text={t(`lastCopy.${trouble}`, { fetched: describeFetched(report.fetchedAt, now) })}
          action={trouble === "error" ? retry : undefined}
        />
      )}
      {report.feedCount === 0 && <Notice testID="avalanche-no-feeds" text={t("noFeeds")} />}
      {report.failingFeedCount > 0 && (
        <Notice testID="avalanche-failing-feeds" tone="warning" text={t("failingFeeds")} />
      )}
      {isUnsaved && <Notice testID="avalanche-unsaved" tone="warning" text={t("unsaved")} />}
    </>
  );
};

export default CopyNotices;
