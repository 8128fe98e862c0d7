import { useNavigation, usePreventRemove } from "@react-navigation/native";
import { useEffect, useRef } from "react";
import { useTranslation } from "react-i18next";
import { askBeforeClosing } from "../platform/closing";
import { confirm } from "../services/confirm";
import { reportError } from "../storage/errors";

/**
 * Asks, with a `warning`, before a screen with unsaved changes is left, and calls `onDiscard` if the user agrees.
 * Call the returned function once they are saved.
 */
export const useLeaveGuard = (hasChanges, warning, onDiscard) => {
  const { t } = useTranslation("planner");
  const navigation = useNavigation();
  const isSaved = useRef(false);

  usePreventRemove(hasChanges, async ({ data: { action } }) => {
    const question = { title: t("discard.question"), message: warning, destructive: true };
    if (!isSaved.current) {
      if (!(await confirm({ ...question, confirmLabel: t("discard.confirm") }))) return;
      onDiscard?.().catch(reportError);
    }
    navigation.dispatch(action);
  });
  useEffect(() => (hasChanges ? askBeforeClosing() : undefined), [hasChanges]);

  return () => {
    isSaved.current = true;
  };
};
