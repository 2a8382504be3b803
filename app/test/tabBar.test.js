import { act, screen } from "@testing-library/react-native";
import { DeviceEventEmitter, Dimensions, Platform } from "react-native";
import { launchDemo, openTab } from "./support/app";

const WINDOW = Dimensions.get("window");
const role = Platform.select({ ios: "button", android: "tab" });
const tab = (name) => screen.getByRole(role, { name });

beforeEach(() => Dimensions.set({ window: { ...WINDOW, fontScale: 1 } }));

test("the open tab is the selected one", async () => {
  await launchDemo();
  expect(tab("Board")).toBeSelected();
  await openTab("Tasks");
  expect(tab("Tasks")).toBeSelected();
  expect(tab("Board")).not.toBeSelected();
});

test("the tabs make room for the keyboard", async () => {
  await launchDemo();
  const event = Platform.select({
    ios: "keyboardWillShow",
    android: "keyboardDidShow",
  });
  await act(async () => DeviceEventEmitter.emit(event, {}));
  await openTab("Tasks");
  expect(tab("Board")).toBeSelected();
});

test("large text drops the labels on Android, where they grow, and the tabs keep their names", async () => {
  Dimensions.set({ window: { ...WINDOW, width: 320, fontScale: 2 } });
  await launchDemo();
  expect(tab("Tasks")).toBeOnTheScreen();
  expect(screen.queryAllByText("Tasks")).toHaveLength(
    Platform.select({ ios: 1, android: 0 }),
  );
});
