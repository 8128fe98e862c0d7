import { useNavigation } from "@react-navigation/native";
import { useMutation } from "@tanstack/react-query";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { useMemberAction } from "../../../hooks/useMemberAction";
import { showOwnTourError } from "../../../hooks/useOwnTourActions";
import { exportGpx } from "../../../services/catalogue/exportGpx";
import { spacing } from "../../../styles/theme";
import ActionButton from "../../common/ActionButton";
import PrintButton from "../../tour/print/PrintButton";

/** The ways to take a tour out of its page. */
const TakeAlong = ({ tour, isOwn }) => {
  const { t } = useTranslation("tours");
  const exporting = useMutation({ mutationFn: () => exportGpx(tour, isOwn), onError: showOwnTourError, gcTime: 0 });
  const navigation = useNavigation();
  const asMember = useMemberAction();
  const plan = () => asMember(() => navigation.navigate("Planner", { from: tour.id }));
  const look = { variant: "plain", style: styles.button };
  return (
    <View style={styles.buttons}>
      <ActionButton
        {...look}
        testID="tour-export"
        icon="file-export-outline"
        label={t("detail.export")}
        busy={exporting.isPending}
        onPress={() => exporting.mutate()}
      />
      <PrintButton {...look} testID="tour-print" getTour={() => tour} />
      {!isOwn && (
        <ActionButton {...look} testID="tour-plan" icon="map-marker-path" label={t("detail.planFrom")} onPress={plan} />
      )}
    </View>
  );
};

const styles = StyleSheet.create({
  buttons: { flexDirection: "row", flexWrap: "wrap", justifyContent: "space-between" },
  button: { paddingHorizontal: spacing.xs },
});

export default TakeAlong;
