import { act, screen, waitFor } from "@testing-library/react-native";
import { newContact } from "../../test/support/edits";
import { createClient } from "../src/services/api/client";
import { createFakeBackend } from "../src/services/api/fake";
import { currentWorkspace, settleAccounts } from "../src/services/session";
import { savedSession } from "../src/services/session/savedSession";
import {
  LOGIN,
  agree,
  boardIsOpen,
  fillIn,
  goBack,
  launch,
  launchDemo,
  launchSignedIn,
  navigation,
  openTab,
  press,
  seed,
  stored,
  submitLogin,
  syncNow,
} from "./support/app";
import { backend, elsewhere } from "./support/backend";
import {
  later,
  openViewings,
  startViewing,
  takePhotos,
} from "./support/viewingSteps";

const NEW_ADDRESS = "https://moved.example.com";
const onServer = () => backend.accountOf(LOGIN.email);

async function signOutWithUnsentWork() {
  await openTab("More");
  await press("Sign out");
  await agree("Sign out");
  await screen.findByText("Try demo");
}

async function enterAddress(address) {
  await press(/^Server/);
  await fillIn({ "Server address": address });
  await press("Save");
}

describe("an account that a restore has lost", () => {
  beforeEach(launchSignedIn);

  test("is made again from Welcome, with its records and files", async () => {
    await openViewings();
    await startViewing();
    await takePhotos(1);
    await waitFor(() => expect(onServer().files?.size).toBe(1));
    await syncNow();
    const { size } = onServer().records;
    backend.loseAccount(LOGIN.email);
    await syncNow();

    await press("Create account again");
    await fillIn({ Password: LOGIN.password });
    await press("Create account");
    await boardIsOpen();
    await waitFor(() => expect(onServer().files?.size).toBe(1));
    expect(onServer().records.size).toBe(size);
  });

  test("sends its data at a sign-in, once another device has made it again", async () => {
    await seed(newContact());
    await syncNow();
    backend.loseAccount(LOGIN.email);
    await syncNow();
    await screen.findByText("Create account again");

    await createClient(backend).register(LOGIN);
    await submitLogin("Sign in");
    await boardIsOpen();
    await syncNow();
    expect(onServer().records.size).toBe(1);
  });

  test("is not offered to whoever holds the device after a sign-out", async () => {
    backend.failure = "network";
    await seed(newContact());
    backend.loseAccount(LOGIN.email);
    await signOutWithUnsentWork();
    backend.failure = null;
    await act(settleAccounts);

    await submitLogin("Create account");
    await boardIsOpen();
    expect(await stored("Contact")).toEqual([]);
  });
});

describe("a server that has moved", () => {
  beforeEach(async () => {
    await launchSignedIn();
    await syncNow();
    const gone = createFakeBackend();
    gone.failure = "network";
    elsewhere.set(savedSession().account.serverUrl, gone);
    await seed(newContact());
  });

  test("gets the unsent work once its address is changed under More", async () => {
    await openTab("More");
    await enterAddress(NEW_ADDRESS);
    await screen.findByText("Server address changed");
    await syncNow();
    expect(onServer().records.size).toBe(1);
  });

  test("gets it also after a sign-out and a sign-in at the new address", async () => {
    await signOutWithUnsentWork();
    await enterAddress(NEW_ADDRESS);
    await screen.findByText("Try demo");
    await submitLogin("Sign in");
    await boardIsOpen();
    await syncNow();
    expect(onServer().records.size).toBe(1);
  });

  test("is not confused with a dead address, a web page or another server", async () => {
    const before = savedSession().account.serverUrl;
    const page = { status: 200, headers: {}, body: "<html></html>" };
    elsewhere.set("https://shop.example.com", { transport: async () => page });
    elsewhere.set("https://other.example.com", createFakeBackend());
    await openTab("More");
    await enterAddress(before);
    await screen.findByText(/^The server could not be reached at/);

    await fillIn({ "Server address": "shop.example.com" });
    await press("Save");
    await screen.findByText(/^What answers at https:..shop.example.com is not/);

    await fillIn({ "Server address": "other.example.com" });
    await press("Save");
    await screen.findByText("This server does not know your account");
    await agree("Cancel");
    expect(savedSession().account.serverUrl).toBe(before);
  });
});

test("when the sign-in ends, Welcome waits until the open form is saved", async () => {
  await launchSignedIn();
  await press("Add property");
  await fillIn({ Title: "Half typed", "Purchase price": "1000" });
  backend.endSignIns();
  await syncNow();
  await screen.findByText("Your sign-in has ended");
  expect(screen.getByLabelText("Title")).toHaveDisplayValue("Half typed");

  await press("Save");
  await screen.findByText(/^Please sign in again/);
  await submitLogin("Sign in");
  await screen.findByRole("button", { name: /^Half typed/ });
});

test("a slow sign-in shows progress, and Back cancels it", async () => {
  await createClient(backend).register(LOGIN);
  const { transport } = backend;
  const reply = later();
  let answered;
  backend.transport = (request) =>
    (answered = reply.promise.then(() => transport(request)));
  launch();
  await submitLogin("Sign in");
  await screen.findByText("Signing in…");
  await goBack();
  await reply.resolve();
  await act(() => answered);

  expect(savedSession().account).toBeNull();
  expect(currentWorkspace()).toBeNull();
  expect(navigation.getCurrentRoute().name).toBe("Welcome");
});

test("the demo leads to Sign in, which can show the password and says how to get a new one", async () => {
  await createClient(backend).register(LOGIN);
  await launchDemo();
  await openTab("More");
  await press("Sign in");
  await press("Forgot password?");
  await screen.findByText(/reset-password/);
  expect(screen.getByLabelText("Password").props.secureTextEntry).toBe(true);
  await press("Show password");
  expect(screen.getByLabelText("Password").props.secureTextEntry).toBe(false);

  await fillIn({ "E-mail": LOGIN.email, Password: LOGIN.password });
  await press("Sign in");
  await waitFor(() => expect(currentWorkspace()?.sync).toBeTruthy());
  await boardIsOpen();
});

test("“Change password” needs the current one", async () => {
  await launchSignedIn();
  await openTab("More");
  await press("Change password");
  await fillIn({ "Current password": "wrong", "New password": "a better one" });
  await press("Save");
  await screen.findByText("The current password is wrong.");

  await fillIn({ "Current password": LOGIN.password });
  await press("Save");
  await screen.findByText(/^Password changed/);
  expect(onServer().password).toBe("a better one");
});
