import { useNavigation } from "@react-navigation/native";
import { useState } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { useOwnTourActions } from "../../../hooks/useOwnTourActions";
import { spacing } from "../../../styles/theme";
import ActionButton from "../../common/ActionButton";
import SyncBadge, { badgeOf } from "../../tour/SyncBadge";
import SyncTrouble from "../../tour/SyncTrouble";
import { showMyTours } from "../../tour/showMyTours";

/** On Tour Detail: where the member's own tour stands with the server, and what they can do with it. */
const OwnTourPanel = ({ record }) => {
  const { t } = useTranslation("myTours");
  const navigation = useNavigation();
  const actions = useOwnTourActions();
  const [running, setRunning] = useState(null);
  const tour = record.copy.row;
  const isPublic = tour.visibility === "public";

  const remove = async () => {
    if (await actions.remove(tour)) showMyTours(navigation, tour.source);
  };
  const buttons = [
    [
      "visibility",
      isPublic ? "lock-outline" : "earth",
      isPublic ? "visibility.make_private" : "visibility.make_public",
      actions.toggleVisibility,
    ],
    ["duplicate", "content-copy", "actions.duplicate", actions.duplicate],
    ["delete", "trash-can-outline", "delete", remove],
  ];
  const run = async (name, action) => {
    setRunning(name);
    await action(tour);
    setRunning(null);
  };

  return (
    <View testID="own-tour-panel" style={styles.panel}>
      <SyncBadge badge={badgeOf(record)} visibility={tour.visibility} />
      <SyncTrouble record={record} actions={actions} />
      <ActionButton
        testID="own-tour-edit"
        variant="outline"
        icon="pencil-outline"
        label={t("actions.edit")}
        onPress={() => actions.edit(tour)}
      />
      <View style={styles.buttons}>
        {buttons.map(([name, icon, label, action]) => (
          <ActionButton
            key={name}
            testID={`own-tour-${name}`}
            variant="plain"
            icon={icon}
            label={t(label)}
            busy={running === name}
            style={styles.button}
            onPress={() => run(name, action)}
          />
        ))}
      </View>
    </View>
  );
};

const styles = StyleSheet.create({
  panel: { gap: spacing.sm },
  buttons: { flexDirection: "row", flexWrap: "wrap" },
  button: { flexGrow: 1, minWidth: "50%", justifyContent: "flex-start", paddingHorizontal: spacing.xs },
});

export default OwnTourPanel;
