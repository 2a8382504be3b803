import { act, screen } from "@testing-library/react-native";
import {
  addProperty,
  fillIn,
  goBack,
  launch,
  launchDemo,
  navigation,
  openTab,
  press,
  relaunch,
  stored,
} from "./support/app";
import { setAppState } from "./support/phone/appState";

function setDeviceLanguages(...codes) {
  const locales = codes.map((languageCode) => ({ languageCode }));
  jest
    .spyOn(jest.requireMock("expo-localization"), "getLocales")
    .mockReturnValue(locales);
}

beforeEach(() => setDeviceLanguages("en"));

test("the app speaks the first of the device's languages that it knows", async () => {
  setDeviceLanguages("fr", "de", "en");
  launch();
  await press("Demo ausprobieren");
  await press("Objekt hinzufügen");
  await press("Speichern");
  expect((await screen.findAllByText("Pflichtfeld"))[0]).toBeOnTheScreen();
});

test("More overrides the language, stays open, and the choice lasts", async () => {
  await launchDemo();
  await addProperty();
  await press("Move to…");
  await press("Offer", "radio");
  await goBack();
  await openTab("More");
  await press("Deutsch", "radio");
  expect(await screen.findByRole("radio", { name: "Deutsch" })).toBeChecked();
  expect(screen.getByText("Sprache")).toBeOnTheScreen();

  await relaunch();
  await screen.findByRole("button", { name: "Angebot, 1" });
  const [{ id: propertyId }] = await stored("Property");
  await act(async () => navigation.navigate("Property", { propertyId }));
  await openTab("Verlauf");
  expect(
    await screen.findByText("Von „Neu“ nach „Angebot“ verschoben"),
  ).toBeOnTheScreen();
});

test("a change of the device's language waits for the open form", async () => {
  const comeBack = async () => {
    await act(async () => setAppState("background"));
    await act(async () => setAppState("active"));
  };
  await launchDemo();
  await press("Add property");
  await fillIn({ Title: "Corner house", "Purchase price": "300000" });
  setDeviceLanguages("de");
  await comeBack();
  await press("Save");
  await screen.findByRole("button", { name: "Delete property" });
  expect(await stored("Property")).toMatchObject([{ title: "Corner house" }]);

  await comeBack();
  expect(
    await screen.findByRole("button", { name: "Objekt löschen" }),
  ).toBeOnTheScreen();
});

test("an abbreviated price is spelled out, and a backspace keeps its scale", async () => {
  await launchDemo();
  await press("Add property");
  await fillIn({ Title: "Linden\u00adstraße 12", "Purchase price": "450 T€" });
  expect(screen.getByText("= 450,000")).toBeOnTheScreen();
  await press("Save");

  await press("Edit");
  expect(await screen.findByLabelText("Purchase price")).toHaveDisplayValue(
    "450,000",
  );
  await fillIn({ "Purchase price": "450,00" });
  await fillIn({ "Purchase price": "450,0" });
  expect(screen.getByText("= 4,500")).toBeOnTheScreen();
  await press("Save");
  await screen.findByRole("button", { name: "Delete property" });
  expect(await stored("Property")).toMatchObject([
    { title: "Lindenstraße 12", purchasePrice: 4500 },
  ]);
});
