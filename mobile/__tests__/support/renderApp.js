import { createNavigationContainerRef } from "@react-navigation/native";
import { act, fireEvent, render, screen, waitFor } from "@testing-library/react-native";
import App from "../../App";
import { newMember } from "./backend";

/** Mounts the whole app. `navigate` opens a screen as a link would. */
export const renderApp = async () => {
  const navigationRef = createNavigationContainerRef();
  const { unmount } = render(<App navigationRef={navigationRef} />);
  await screen.findByTestId("tab-Map");
  await waitFor(() => expect(navigationRef.isReady()).toBe(true));
  // Awaiting what act() returns for a plain function would reopen the act behind Testing Library's back.
  const navigate = async (...target) => {
    act(() => navigationRef.navigate(...target));
  };
  return { unmount, navigationRef, navigate };
};

/** Presses a control once it is there and enabled. */
export const press = async testID => {
  await waitFor(() => expect(screen.getByTestId(testID)).toBeEnabled());
  fireEvent.press(screen.getByTestId(testID));
};

/** Fills in the open sign-in screen as a new member. */
export const registerOnScreen = async (member = newMember()) => {
  await press("account-mode-register");
  for (const [name, value] of Object.entries(member)) fireEvent.changeText(screen.getByTestId(`field-${name}`), value);
  await press("account-submit");
  await waitFor(() => expect(screen.queryByTestId("account-submit")).toBeNull());
  return member;
};
