import { useNavigation } from "@react-navigation/native";
import { useTranslation } from "react-i18next";
import { useAccount } from "../../hooks/useAccount";
import StateMessage from "./StateMessage";

/** Shows `children(user)` to a member, and `text` with the way to sign in to a visitor. */
const MembersOnly = ({ text, children }) => {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { user, isRestored, wasSignedOut } = useAccount();
  if (user) return children(user);
  if (!isRestored) return <StateMessage state="loading" />;
  const signIn = { label: t("screens.SignIn"), onPress: () => navigation.navigate("SignIn") };
  return (
    <StateMessage
      state="empty"
      icon="account-outline"
      title={text}
      text={wasSignedOut ? t("account:sessionEnded") : undefined}
      action={signIn}
    />
  );
};

export default MembersOnly;
