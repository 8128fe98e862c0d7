import { useTranslation } from "react-i18next";
import Dialog from "../../common/Dialog";
import TourDetailsForm from "../../tour/TourDetailsForm";

/** An editor's TourDetailsForm, with `children` above its fields. */
const SaveDialog = ({ onClose, children, ...form }) => {
  const { t } = useTranslation("planner");
  const layOut = (fields, footer) => (
    <Dialog title={t("saveTitle")} footer={footer} onClose={onClose}>
      {children}
      {fields}
    </Dialog>
  );
  return <TourDetailsForm {...form} layOut={layOut} />;
};

export default SaveDialog;
