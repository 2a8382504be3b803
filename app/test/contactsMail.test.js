import { act, screen } from "@testing-library/react-native";
import { Linking, Platform } from "react-native";
import { BROKER, newLink } from "../../test/support/crmEdits";
import { changing, newContact, newProperty } from "../../test/support/edits";
import {
  agree,
  fillIn,
  goBack,
  launchSignedIn,
  openTab,
  press,
  seed,
  stored,
} from "./support/app";
import { composeAsync, isAvailableAsync } from "./support/phone/mail";

const SUBJECT = "Exposé & Mietliste\nfür Haus 2";
const BODY = "Guten Tag,\n1+1 = 2?";
const LOGGED = `E-mail ${Platform.OS === "ios" ? "sent" : "written"} to Jürgen Müller: Exposé & Mietliste für Haus 2`;

const property = newProperty();
const contact = newContact(BROKER);

async function writeMail() {
  await openTab("Contacts");
  await press(/^Jürgen Müller/);
  await press(/^mueller@example.com/);
  await fillIn({ Subject: SUBJECT, Body: BODY });
}

/** Makes the composer hang. Gives a function that lets every open one return. */
function holdComposer() {
  const waiting = [];
  composeAsync.mockImplementation(
    () => new Promise((resolve) => waiting.push(resolve)),
  );
  return () =>
    act(async () => waiting.forEach((resolve) => resolve({ status: "sent" })));
}

beforeEach(async () => {
  Linking.openURL.mockReset();
  await launchSignedIn();
  await seed(property, contact, newLink(property, contact));
});

test("check 11: a sent e-mail appears in the contact's history", async () => {
  const returnFromComposer = holdComposer();
  await writeMail();
  await press("Send");
  expect(composeAsync.mock.calls).toEqual([
    [{ recipients: [BROKER.email], subject: SUBJECT, body: BODY }],
  ]);
  expect(await stored("Activity")).toEqual([]);

  await returnFromComposer();
  expect(await screen.findByText(LOGGED)).toBeOnTheScreen();
  const [logged] = await stored("Activity");
  expect(logged).toMatchObject({ type: "email", contactId: contact.id });
  expect(logged.propertyId).toBeUndefined();
});

test("an e-mail that starts from a property is logged on it too", async () => {
  await press(/^Lindenstraße 12/);
  await writeMail();
  await press("Send");
  await screen.findByText(LOGGED);
  await goBack();
  await openTab("Activities");
  expect(await screen.findByText(LOGGED)).toBeOnTheScreen();
});

test("a cancelled composer logs nothing and keeps the draft", async () => {
  composeAsync.mockResolvedValue({ status: "cancelled" });
  await writeMail();
  await press("Send");
  await goBack();
  await agree("Keep editing");
  expect(screen.getByLabelText("Body")).toHaveProp("value", BODY);
  expect(await stored("Activity")).toEqual([]);
});

test("while the composer never returns the screen stays usable, with at most one Activity", async () => {
  const returnFromComposer = holdComposer();
  await writeMail();
  jest.useFakeTimers();
  await press("Send");
  await act(() => jest.advanceTimersByTimeAsync(1100));
  await fillIn({ Body: "Second try" });
  await press("Send");
  jest.useRealTimers();
  expect(composeAsync).toHaveBeenCalledTimes(2);

  await goBack();
  await agree("Discard");
  await returnFromComposer();
  // Still on the contact's page: a late return closes no other screen.
  expect(await screen.findByText(LOGGED)).toBeOnTheScreen();
  expect(await stored("Activity")).toHaveLength(1);
});

test("without a mail account the message goes out as a mailto link", async () => {
  isAvailableAsync.mockResolvedValue(false);
  await writeMail();
  await press("Send");

  const [[url]] = Linking.openURL.mock.calls;
  expect(decodeURIComponent(url).replace(/\r/g, "")).toBe(
    `mailto:${BROKER.email}?subject=${SUBJECT}&body=${BODY}`,
  );
  expect(await screen.findByText(/^E-mail written to/)).toBeOnTheScreen();
});

test("without any mail app the person is told, and the draft stays", async () => {
  isAvailableAsync.mockResolvedValue(false);
  Linking.openURL.mockRejectedValue(new Error("Unable to open URL: mailto:…"));
  await writeMail();
  await press("Send");

  expect(
    await screen.findByText(/No mail app is set up on this device/),
  ).toBeOnTheScreen();
  expect(screen.getByLabelText("Body")).toHaveProp("value", BODY);
  expect(await stored("Activity")).toEqual([]);
});

test("a recipient who was deleted meanwhile must be chosen again", async () => {
  await writeMail();
  await seed(changing(contact, { deleted: true }));
  await press("Send");
  expect(screen.getByRole("alert")).toHaveTextContent(/^Choose a contact/);
  expect(composeAsync).not.toHaveBeenCalled();
});
