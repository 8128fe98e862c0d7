import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { useConnection } from "../../../hooks/useConnection";
import { useLargeText } from "../../../hooks/useLargeText";
import { useSync } from "../../../hooks/useOwnTours";
import { colors } from "../../../styles/theme";
import ActionButton from "../../common/ActionButton";
import ImportReport from "./ImportReport";

/** The buttons below the list: import a GPX file, and sync now. Above them, what became of the last file. */
const ListActions = ({ gpxImport: { start, isBusy, report, dismiss } }) => {
  const { t } = useTranslation("myTours");
  const { sync, isSyncing } = useSync();
  const isOffline = useConnection().status === "offline";
  const isLargeText = useLargeText();
  const look = { variant: "plain", style: styles.button };
  return (
    <>
      {report && <ImportReport {...report} onClose={dismiss} />}
      <View style={styles.bar}>
        <ActionButton
          {...look}
          testID="import-gpx"
          icon="file-import-outline"
          label={t("actions.import")}
          busy={isBusy}
          onPress={start}
        />
        <ActionButton
          {...look}
          testID="sync-now"
          icon="sync"
          label={isLargeText ? undefined : t("sync.now")}
          aria-label={t("sync.now")}
          busy={isSyncing}
          disabled={isOffline}
          onPress={sync}
        />
      </View>
    </>
  );
};

const styles = StyleSheet.create({
  bar: { flexDirection: "row", flexWrap: "wrap", borderTopWidth: StyleSheet.hairlineWidth, borderColor: colors.line },
  button: { flexGrow: 1, paddingHorizontal: 0 },
});

export default ListActions;
