import { useTranslation } from "react-i18next";
import { z } from "zod";
import { useStore } from "zustand";
import { useMapInfo } from "../../../hooks/useMapInfo";
import { createPersistedStore } from "../../../storage/persistedStore";
import { floating } from "../../../styles/theme";
import Notice from "../../common/Notice";

const closedStore = createPersistedStore("sampleNoticeClosed.v1", z.boolean(), false);

/** On the invented valley, says how to get a real map, until it is closed. */
const SampleNotice = () => {
  const { t } = useTranslation("map");
  const isSample = useMapInfo()?.regions.some(({ sample }) => sample);
  const { value: isClosed, isRestored } = useStore(closedStore);
  if (!isSample || !isRestored || isClosed) return null;
  return (
    <Notice
      testID="sample-notice"
      style={floating}
      title={t("sampleNotice.title")}
      text={t("sampleNotice.text", { command: "npx alpine-tours import --recipe liechtenstein" })}
      onClose={() => closedStore.save(true)}
    />
  );
};

export default SampleNotice;
