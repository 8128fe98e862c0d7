import { differencesBetween } from "../../services/own-tours/engine/differences";
import { useState } from "react";
import { useTranslation } from "react-i18next";
import { ScrollView, StyleSheet, Text, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { useConflict } from "./useConflict";
import { showOwnTourError } from "../../hooks/useOwnTourActions";
import { confirm } from "../../services/confirm";
import { readingColumn, sizes, spacing, type } from "../../styles/theme";
import { describeConflict } from "../../utils/describeConflict";
import { describeOwnTourError } from "../../utils/describeOwnTourError";
import ActionButton from "../common/ActionButton";
import StateMessage from "../common/StateMessage";
import ConflictSide from "./sections/ConflictSide";
import { showMyTours } from "../tour/showMyTours";

/** Both versions of the tour named by the route's `id`, to keep one or both. */
const ConflictScreen = ({ route, navigation }) => {
  const { t } = useTranslation("myTours");
  const { bottom } = useSafeAreaInsets();
  const { conflict, isLoading, error, resolve } = useConflict(route.params.id);
  const [isResolving, setResolving] = useState(false);

  const questionOn = (kept, { title }) =>
    kept
      ? { title: t("conflict.question"), message: t("conflict.warning"), confirmLabel: t("conflict.keep") }
      : { title: t("deletion.question", { title }), message: t("deletion.warning"), confirmLabel: t("delete") };
  const choose = async choice => {
    const givenUp = conflict[{ mine: "theirs", theirs: "mine" }[choice]];
    if (givenUp && !(await confirm({ ...questionOn(conflict[choice], givenUp), destructive: true }))) return;
    setResolving(true);
    await resolve(choice).then(
      () => showMyTours(navigation, (conflict.mine ?? conflict.theirs).source),
      showOwnTourError
    );
    setResolving(false);
  };

  if (isLoading || isResolving) return <StateMessage state="loading" />;
  if (error) return <StateMessage state="error" text={describeOwnTourError(error)} />;
  if (!conflict) {
    const action = { label: t("screens.MyTours"), onPress: () => showMyTours(navigation) };
    return (
      <StateMessage
        state="empty"
        icon="check"
        title={t("conflict.none")}
        text={t("conflict.noneText")}
        action={action}
      />
    );
  }
  const hasBoth = Boolean(conflict.mine && conflict.theirs);
  const differences = hasBoth ? differencesBetween(conflict.mine, conflict.theirs) : [];
  return (
    <ScrollView tabIndex={0} contentContainerStyle={[styles.page, { paddingBottom: bottom + spacing.xl }]}>
      <Text style={type.body}>{describeConflict(conflict)}</Text>
      {differences.length > 0 && (
        <Text style={type.heading}>
          {t("conflict.differences", { names: differences.map(name => t(`conflict.aspects.${name}`)).join(", ") })}
        </Text>
      )}
      {hasBoth && (
        <ActionButton testID="conflict-keep-both" label={t("conflict.both")} onPress={() => choose("both")} />
      )}
      <View style={styles.sides}>
        <ConflictSide side="mine" tour={conflict.mine} onChoose={choose} />
        <ConflictSide side="theirs" tour={conflict.theirs} onChoose={choose} />
      </View>
    </ScrollView>
  );
};

const styles = StyleSheet.create({
  page: { ...readingColumn, maxWidth: sizes.wideWindow, gap: spacing.md, padding: spacing.lg },
  sides: { flexDirection: "row", flexWrap: "wrap", gap: spacing.md },
});

export default ConflictScreen;
