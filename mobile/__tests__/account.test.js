import AsyncStorage from "@react-native-async-storage/async-storage";
import { act, fireEvent, screen, waitFor } from "@testing-library/react-native";
import { startServerProcess } from "../../scripts/serverProcess.cjs";
import http from "../api/http";
import { accountStore, register, restoreAccount, signIn, signOut } from "../services/account/account";
import { describeError } from "../utils/describeError";
import { formatHeight, formatLength } from "../utils/format";
import { newMember, startBackend } from "./support/backend";
import { keychain } from "./support/expoSecureStore";
import { press, registerOnScreen, renderApp } from "./support/renderApp";

let backend;
let calls;

beforeAll(async () => {
  backend = await startBackend();
  http.interceptors.request.use(config => {
    calls.push(config.url);
    return config;
  });
});
beforeEach(async () => {
  calls = [];
  await signOut();
  calls = [];
});
afterAll(() => backend.remove());

const storedSession = () => JSON.parse(keychain.get("session.v1"));
const refreshCount = () => calls.filter(url => url === "/auth/refresh").length;

/** Starts the app anew with a stored access token that the server no longer takes. */
const restartWithExpiredToken = async () => {
  await register(newMember());
  keychain.set("session.v1", JSON.stringify({ ...storedSession(), accessToken: "expired" }));
  await restoreAccount();
};

test("a visitor registers, signs out, mistypes the password and signs in", async () => {
  await renderApp();
  await press("tab-Offline");
  await press("open-settings");
  await press("account-sign-in");
  await press("account-submit");
  expect(await screen.findByText("Enter your password.")).toBeOnTheScreen();

  const { email, password } = await registerOnScreen();
  expect(await screen.findByText(email)).toBeOnTheScreen();
  expect(storedSession().user.authId).toBe(email);

  await press("account-sign-out");
  await press("confirm-yes");
  await press("account-sign-in");
  expect(keychain.size).toBe(0);

  fireEvent.changeText(await screen.findByTestId("field-email"), ` ${email.toUpperCase()} `);
  fireEvent.changeText(screen.getByTestId("field-password"), "not the password");
  await press("account-submit");
  expect(await screen.findByText("The email address or password is wrong.")).toBeOnTheScreen();
  fireEvent.changeText(screen.getByTestId("field-password"), password);
  await press("account-submit");
  expect(await screen.findByText(email)).toBeOnTheScreen();
});

test("a visitor is told when the server takes no new members", async () => {
  const closed = await startServerProcess({ region: "sample", environment: { REGISTRATION: "closed" } });
  const redirecting = http.interceptors.request.use(config => ({ ...config, baseURL: `${closed.url}/api` }));
  try {
    const refusal = await register(newMember()).catch(error => error);
    expect(describeError(refusal)).toBe("This server takes no new members. Ask whoever runs it for an account.");
  } finally {
    http.interceptors.request.eject(redirecting);
    await closed.remove();
  }
});

test("a member changes the password and stays signed in", async () => {
  const member = newMember();
  await register(member);
  await (await renderApp()).navigate("Settings");
  await press("account-password");
  fireEvent.changeText(screen.getByLabelText("Current password"), "a guess");
  fireEvent.changeText(screen.getByLabelText("New password"), "grat und gipfel");
  await press("password-confirm");
  expect(await screen.findByText("The password is wrong.")).toBeOnTheScreen();
  fireEvent.changeText(screen.getByLabelText("Current password"), member.password);
  await press("password-confirm");
  expect(await screen.findByText(/password is changed/)).toBeOnTheScreen();
  expect(screen.getByText(member.email)).toBeOnTheScreen();
  await signIn({ ...member, password: "grat und gipfel" });
});

test("a member deletes the account with its password", async () => {
  const member = newMember();
  await register(member);
  await (await renderApp()).navigate("Settings");
  await press("account-delete");
  fireEvent.changeText(screen.getByTestId("deletion-password"), "a guess");
  await press("deletion-confirm");
  expect(await screen.findByText("The password is wrong.")).toBeOnTheScreen();
  fireEvent.changeText(screen.getByTestId("deletion-password"), member.password);
  await press("deletion-confirm");
  expect(await screen.findByText("You are not signed in")).toBeOnTheScreen();
  await expect(signIn(member)).rejects.toMatchObject({ code: "wrong_credentials" });
});

test("a typed rescue number is kept on leaving, and one that cannot be dialled asks first", async () => {
  const { navigate, navigationRef } = await renderApp();
  const typeAndLeave = async number => {
    await navigate("Settings");
    fireEvent.changeText(await screen.findByTestId("setting-rescueNumber"), number);
    await act(async () => navigationRef.goBack());
  };
  await typeAndLeave("1414");
  await typeAndLeave("1");
  await press("confirm-yes");
  await waitFor(() => expect(screen.queryByTestId("setting-rescueNumber")).toBeNull());
  expect(JSON.parse(await AsyncStorage.getItem("settings.v1")).rescueNumber).toBe("1414");
});

test("settings change the units, the language and the rescue number, and are stored", async () => {
  await (await renderApp()).navigate("Settings");
  await press("setting-units-imperial");
  await waitFor(() => expect([formatLength(8046.72), formatHeight(1000)]).toEqual(["5.0\u00A0mi", "3,281\u00A0ft"]));

  fireEvent.changeText(screen.getByTestId("setting-rescueNumber"), "1");
  await press("setting-rescueNumber-save");
  expect(await screen.findByText(/at least three digits/)).toBeOnTheScreen();
  fireEvent.changeText(screen.getByTestId("setting-rescueNumber"), "+43 (0)512 / 140");
  await press("setting-rescueNumber-save");
  await press("setting-language-de");
  expect(await screen.findByText("Einheiten")).toBeOnTheScreen();
  expect(JSON.parse(await AsyncStorage.getItem("settings.v1"))).toMatchObject({
    units: "imperial",
    language: "de",
    rescueNumber: "+43512140",
  });
  await press("setting-language-en");
  await screen.findByText("Units");
});

test("calls that meet a 401 together share one refresh", async () => {
  await restartWithExpiredToken();
  const replies = await Promise.all([1, 2, 3, 4].map(() => http.get("/me")));
  expect(replies.map(({ data }) => data.id)).toEqual(Array(4).fill(accountStore.getState().user.id));
  expect(refreshCount()).toBe(1);
});

test("a refused refresh leads to visitor mode", async () => {
  await restartWithExpiredToken();
  await http.post("/auth/logout", storedSession(), { anonymous: true });
  await expect(http.get("/me")).rejects.toMatchObject({ status: 401 });
  expect(accountStore.getState()).toMatchObject({ user: null, wasSignedOut: true });
  expect(keychain.size).toBe(0);
  expect(refreshCount()).toBe(1);
});

test("a refresh whose reply is lost signs nobody out", async () => {
  await restartWithExpiredToken();
  const losing = http.interceptors.response.use(reply => {
    if (reply.config.url === "/auth/refresh") throw new Error("The signal dropped");
    return reply;
  });
  await expect(http.get("/me")).rejects.toThrow("The signal dropped");
  http.interceptors.response.eject(losing);

  await restoreAccount();
  expect((await http.get("/me")).data.id).toBe(accountStore.getState().user.id);
});

test("an unreachable server signs nobody out", async () => {
  await restartWithExpiredToken();
  await backend.stop();
  await expect(http.get("/me")).rejects.toMatchObject({ isUnreachable: true });
  await backend.start();
  expect((await http.get("/me")).data.id).toBe(accountStore.getState().user.id);
});
