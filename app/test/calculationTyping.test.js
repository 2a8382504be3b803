import {
  fireEvent,
  screen,
  waitFor,
  within,
} from "@testing-library/react-native";
import { ScrollView, TextInput } from "react-native";
import { KeyboardController } from "react-native-keyboard-controller";
import { newProperty } from "../../test/support/edits";
import { format } from "../src/components/Common/Text/format";
import { currentWorkspace } from "../src/services/session";
import {
  fillIn,
  openTab,
  pressOn,
  relaunch,
  stored,
  syncNow,
} from "./support/app";
import {
  blur,
  enterCalculation,
  figure,
  focus,
  openDeal,
  swipeTo,
  typeKeys,
  unfold,
} from "./support/calculation";

const HIDDEN = { includeHiddenElements: true };

const field = (name) => screen.getByLabelText(name);

/** The props of the inputs that the app has given the focus to. */
const focusedByApp = () =>
  TextInput.prototype.focus.mock.contexts.map(({ props }) => props);

// React Native's own stand-in for TextInput lacks this method.
TextInput.prototype.setSelection = () => {};

afterEach(() => jest.useRealTimers());

beforeEach(() => {
  TextInput.prototype.focus.mockClear();
  KeyboardController.isVisible.mockReturnValue(true);
});

test("“4”, “,”, “0”, a swipe, then “5” reads 4,05, though the phone blurs the field midway", async () => {
  await openDeal();
  await unfold("Refinancing");
  await focus("Interest");
  await typeKeys("Interest", "4,0");
  await swipeTo("target", () => blur("Interest"));
  expect(focusedByApp()).toMatchObject([
    { "aria-label": "Interest", value: "4,0" },
  ]);

  expect(field("Interest").props.selectTextOnFocus).toBeFalsy();
  await typeKeys("Interest", "5");
  expect(field("Interest")).toHaveDisplayValue("4,05");
  expect(screen.queryByText(/NaN/, { includeHiddenElements: true })).toBeNull();
  expect(await stored("CalcInputs")).toMatchObject([{ interestPct: 4.05 }]);
});

test("a rent's focus crosses to the other scenario, and its text does not", async () => {
  await openDeal();
  await unfold("Rents per month");
  await focus("Current rent of Flat 1");
  await fillIn({ "Current rent of Flat 1": "640," });
  await swipeTo("target");

  expect(focusedByApp()).toMatchObject([
    { "aria-label": "Target rent of Flat 1", value: "700" },
  ]);
  expect(await stored("Unit", { label: "Flat 1" })).toMatchObject([
    { currentRent: 640, targetRent: 700 },
  ]);
});

test("tapping “enter year built” puts the cursor in that field, in whichever section", async () => {
  await openDeal({ property: { plotArea: 500, landValuePerM2: 100 } });
  await unfold("Allocation");
  expect(figure("Depreciation")).toHaveTextContent(/enter year built/);
  await pressOn(figure("Depreciation"));
  expect(focusedByApp()).toMatchObject([{ "aria-label": "Year built" }]);
});

test("a swipe does not reopen a keyboard that Back has closed", async () => {
  await openDeal();
  await unfold("Refinancing");
  await focus("Interest");
  KeyboardController.isVisible.mockReturnValue(false);
  await swipeTo("target");
  expect(focusedByApp()).toEqual([]);
});

test("the page out of view takes the scroll position of the one in view", async () => {
  await openDeal();
  const { scrollTo } = ScrollView.prototype;
  scrollTo.mockClear();
  fireEvent.scroll(screen.getByTestId("current sections"), {
    nativeEvent: { contentOffset: { y: 840 } },
  });

  expect(scrollTo.mock.calls).toEqual([[{ y: 840, animated: false }]]);
  expect(scrollTo.mock.contexts[0].props.testID).toBe("target sections");
});

test("“300.000” as the equity in English leaves the earlier equity stored when the app is closed", async () => {
  await openDeal();
  await unfold("Refinancing");
  await fillIn({ Equity: "30000" });
  await blur("Equity");
  await focus("Equity");
  await fillIn({ Equity: "" });
  await typeKeys("Equity", "300.00");
  expect(figure("Loan")).toHaveTextContent(/€329,700$/);
  await typeKeys("Equity", "0");

  expect(figure("Loan")).toHaveTextContent(/€300,000$/);
  expect(field("Equity")).toHaveDisplayValue("300.000");
  await relaunch();
  await enterCalculation();
  await unfold("Refinancing");
  expect(field("Equity")).toHaveDisplayValue("30,000");
});

test("a reason shows after a pause or on leaving the field, and the text stays", async () => {
  await openDeal();
  await unfold("Refinancing");
  await fillIn({ "Fixed-rate years": "51" });
  expect(screen.queryByText("Must be at most 50")).toBeNull();
  expect(await screen.findByText("Must be at most 50")).toBeOnTheScreen();

  await fillIn({ Interest: "-1" });
  await blur("Interest");
  expect(screen.getByText("Must not be negative")).toBeOnTheScreen();
  expect(field("Interest")).toHaveDisplayValue("-1");
  expect(await stored("CalcInputs")).toEqual([]);
});

test("an empty field shows its default as an assumption, which is not stored", async () => {
  await openDeal();
  await unfold("Refinancing");
  await fillIn({ Interest: "5" });
  await fillIn({ Interest: "" });
  expect(field("Interest").props.placeholder).toBe("assumed 4");
  expect(await stored("CalcInputs")).toMatchObject([{ interestPct: null }]);
});

test("the last keystroke before the app ends is stored, and then synced", async () => {
  await openDeal();
  await unfold("Standard");
  fireEvent.changeText(field("Management per month"), "85");
  await relaunch();
  await enterCalculation();
  await unfold("Standard");
  expect(field("Management per month")).toHaveDisplayValue("85");

  await syncNow();
  const { records } = await currentWorkspace().client.pull({});
  expect(records).toContainEqual(
    expect.objectContaining({ entity: "CalcInputs", mgmtPerMonth: 85 }),
  );
});

test("keystrokes during a slow write share one more write, which holds the last of them", async () => {
  await openDeal();
  await unfold("Refinancing");
  const { database, records } = currentWorkspace();
  const save = jest.spyOn(records, "save");
  let finishSlowWork;
  database.read(() => new Promise((resolve) => (finishSlowWork = resolve)));
  await typeKeys("Equity", "30000");
  expect(figure("Loan")).toHaveTextContent(/€300,000$/);

  finishSlowWork();
  await waitFor(async () =>
    expect(await stored("CalcInputs")).toMatchObject([{ equity: 30_000 }]),
  );
  expect(save).toHaveBeenCalledTimes(2);
});

test("a keystroke renders no other tab and no other property's card", async () => {
  await openDeal({
    others: [newProperty({ title: "Next door", purchasePrice: 777_000 })],
  });
  await unfold("Refinancing", "Rents per month", "Remaining useful life");
  await openTab("Units");
  await openTab("Calculation");
  // Overview and Units word an area at each render, and a card its price.
  const [area, money] = ["area", "money"].map((name) =>
    jest.spyOn(format, name),
  );
  await typeKeys("Current rent of Flat 1", "0");
  await fillIn({ Equity: "5", "Year built": "1970" });

  expect(area).not.toHaveBeenCalled();
  expect(money).not.toHaveBeenCalledWith(777_000, "EUR");
  await openTab("Units");
  expect(area).toHaveBeenCalled();
  expect(screen.getByLabelText("Factor 3.64")).toBeOnTheScreen();
});

test("a page out of view is spared a keystroke, and is right as it comes into view", async () => {
  await openDeal();
  await unfold("Rents per month");
  const targetFactor = () =>
    within(screen.getByTestId("target page", HIDDEN)).getByLabelText(
      /^Factor .*,/,
      HIDDEN,
    );
  jest.useFakeTimers();

  await typeKeys("Current rent of Flat 1", "0");
  expect(screen.getByLabelText("Cash flow €5,225")).toBeOnTheScreen();
  expect(targetFactor()).toHaveTextContent(/−2\.14/);

  await swipeTo("target", () =>
    expect(targetFactor()).toHaveTextContent(/\+14\.22/),
  );
});
