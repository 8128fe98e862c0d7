import { useTranslation } from "react-i18next";
import { describeConflict } from "../../utils/describeConflict";
import Notice from "../common/Notice";

/** Why a tour or its photos are not on the server, and what to do about it; nothing while all is well. */
const SyncTrouble = ({ record, actions, style }) => {
  const { t } = useTranslation("myTours");
  const { refusal, copy, photos } = record;
  const retry = { testID: "sync-retry", label: t("retry"), onPress: () => actions.retry(copy.row) };
  const notice = (testID, text, action) => (
    <Notice testID={testID} tone="warning" text={text} action={action} style={style} />
  );
  const failed = photos.filter(({ state }) => state === "failed");

  if (record.state === "conflict") {
    const compare = { testID: "sync-compare", label: t("conflict.compare"), onPress: () => actions.compare(copy.row) };
    return notice("sync-conflict", describeConflict({ mine: !record.isDeleted, theirs: record.theirs.copy }), compare);
  }
  if (refusal) {
    const text = t([`problems.${refusal.code}`, "sync.refused"], { reason: refusal.message });
    return notice("sync-refused", text, retry);
  }
  if (record.unsettled?.isLost) return notice("sync-torn", t("sync.torn"), { ...retry, label: t("close") });
  if (failed.length === 0) return null;
  const text = `${t("photos.failed", { count: failed.length })} ${t(`problems.${failed[0].code}`, { defaultValue: "" })}`;
  return notice("sync-photos-failed", text.trim(), retry);
};

export default SyncTrouble;
