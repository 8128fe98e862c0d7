import { useState } from "react";
import { useTranslation } from "react-i18next";
import { paper } from "../../../platform/paper";
import ActionButton from "../../common/ActionButton";
import PrintPreview from "./PrintPreview";

/** Opens the printed sheets of the detail that `getTour()` gives, where there is a way to print. */
const PrintButton = ({ getTour, ...look }) => {
  const { t } = useTranslation("print");
  const [tour, setTour] = useState(null);
  if (!paper) return null;
  return (
    <>
      <ActionButton {...look} icon="printer-outline" label={t("print")} onPress={() => setTour(getTour())} />
      {tour && <PrintPreview tour={tour} onClose={() => setTour(null)} />}
    </>
  );
};

export default PrintButton;
