import { screen } from "@testing-library/react-native";
import { Dimensions, Platform } from "react-native";
import { useKeyboardState } from "react-native-keyboard-controller";
import { launchDemo, openTab, relaunch } from "./support/app";

const WINDOW = Dimensions.get("window");
const keyboardState = useKeyboardState.getMockImplementation();
const role = Platform.select({ ios: "button", android: "tab" });
const tab = (name) => screen.getByRole(role, { name });

afterEach(() => useKeyboardState.mockImplementation(keyboardState));

test("the open tab is the selected one", async () => {
  await launchDemo();
  expect(tab("Board")).toBeSelected();
  await openTab("Tasks");
  expect(tab("Tasks")).toBeSelected();
  expect(tab("Board")).not.toBeSelected();
});

test("the tabs make room for the keyboard", async () => {
  await launchDemo();
  expect(tab("Tasks")).toBeOnTheScreen();
  useKeyboardState.mockImplementation((pick) => pick({ isVisible: true }));
  await relaunch();
  await screen.findByLabelText("Add property");
  expect(screen.queryByLabelText("Tasks")).toBeNull();
});

test("large text drops the labels on Android, where they grow, and the tabs keep their names", async () => {
  Dimensions.set({ window: { ...WINDOW, width: 320, fontScale: 2 } });
  await launchDemo();
  expect(tab("Tasks")).toBeOnTheScreen();
  expect(screen.queryAllByText("Tasks")).toHaveLength(
    Platform.select({ ios: 1, android: 0 }),
  );
});
