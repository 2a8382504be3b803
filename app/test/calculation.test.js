import { Slider } from "@miblanchard/react-native-slider";
import {
  act,
  fireEvent,
  screen,
  waitFor,
  within,
} from "@testing-library/react-native";
import { StyleSheet } from "react-native";
import { colors } from "../src/components/Common/Theme/theme";
import { currentWorkspace } from "../src/services/session";
import { fillIn, openTab, press, pressOn, stored } from "./support/app";
import {
  figure,
  openDeal,
  pager,
  swipeTo,
  unfold,
} from "./support/calculation";

const colourOf = (element) => StyleSheet.flatten(element.props.style).color;

test("check 3: factor and yield follow each keystroke, with no save button", async () => {
  await openDeal({ unit: { currentRent: null } });
  await unfold("Standard", "Rents per month");
  expect(screen.getByLabelText("Factor —")).toBeOnTheScreen();
  await fillIn({
    "Ancillary costs": "10",
    "Current rent of Flat 1": "625",
    "Current rent of Flat 2": "625",
  });

  expect(screen.getByLabelText("Factor 20.0")).toBeOnTheScreen();
  expect(screen.getByLabelText("Gross yield 4.55%")).toBeOnTheScreen();
  expect(figure("Yield on price")).toHaveTextContent(/5\.00%$/);
  expect(screen.getAllByText("€12.50/m²")).toHaveLength(3);
  expect(screen.queryByRole("button", { name: "Save" })).toBeNull();
});

test("check 4: a swipe shows the target figures and their change from Current", async () => {
  await openDeal();
  expect(screen.queryByLabelText("Factor 17.86")).toBeNull();
  await swipeTo("target");

  expect(screen.getByLabelText("Factor 17.86")).toHaveTextContent(/−2\.14$/);
  expect(screen.getByLabelText("Gross yield 5.09%")).toHaveTextContent(
    /\+0\.55$/,
  );
  expect(screen.getByText(/2 of 2 targets set$/)).toBeOnTheScreen();
  expect(screen.queryByLabelText("Factor 20.0")).toBeNull();

  await unfold("Rents per month");
  await fillIn({ "Target rent of Flat 2": "" });
  await press("Rents per month");
  expect(screen.getByText(/1 of 2 targets set$/)).toBeOnTheScreen();
  await press("Current", "tab");
  expect(screen.getByLabelText("Factor 20.0")).toBeOnTheScreen();
});

test("check 5: the loan, its debt service, and a negative cash flow in red", async () => {
  await openDeal();
  await unfold("Refinancing");
  await fillIn({ Equity: "30,000", Interest: "4", Repayment: "2" });

  expect(figure("Loan")).toHaveTextContent(/€300,000$/);
  expect(figure("Debt service")).toHaveTextContent(/€1,500$/);
  expect(figure("Remaining debt")).toHaveTextContent(/€226,375$/);
  expect(figure("Paid off")).toHaveTextContent(/27 years, 7 months$/);
  expect(
    screen.getByLabelText("At 5%: debt service €1,320.52, cash flow −€70.52"),
  ).toBeOnTheScreen();
  expect(new Set(screen.getAllByText("−€250").map(colourOf))).toEqual(
    new Set([colors.negative]),
  );

  await fillIn({ Equity: "80000" });
  expect(
    colourOf(within(screen.getByLabelText("Cash flow €0")).getByText("€0")),
  ).toBe(colors.text);
});

test("check 6: the year built is asked for in place, and gives 24 years", async () => {
  await openDeal();
  expect(screen.getByText("enter year built")).toBeOnTheScreen();
  await unfold("Remaining useful life");
  await fillIn({ "Year built": "1970", "Valuation year": "2026" });

  expect(figure("Remaining life")).toHaveTextContent(/24 years$/);
  expect(await stored("Property")).toMatchObject([{ yearBuilt: 1970 }]);
});

test("a missing land value is asked for in place, and a land share overrides it", async () => {
  await openDeal({ property: { yearBuilt: 1970 } });
  await unfold("Allocation", "Remaining useful life");
  expect(screen.getByText("enter land value")).toBeOnTheScreen();
  await fillIn({ "Plot area": "500", "Land value per m²": "150" });
  expect(screen.getByLabelText("Land 25%, Building 75%")).toBeOnTheScreen();

  await fillIn({ "Land share": "20", "Valuation year": "2026" });
  expect(figure("Depreciation")).toHaveTextContent(/€10,000$/);
});

test("the donut and the debt by year are drawn", async () => {
  await openDeal();
  await unfold("Refinancing");
  const chart = screen.getByLabelText(
    "Debt by year: from €330,000 to €0 in 28 years",
  );
  const shapesIn = (view) => view.findAll((node) => node.type === "RNSVGPath");
  await waitFor(() => expect(shapesIn(chart)).toHaveLength(29));
  const [donut] = screen.getAllByTestId("donut", {
    includeHiddenElements: true,
  });
  // Interest and repayment, and around them the rent and the shortfall.
  await waitFor(() => expect(shapesIn(donut)).toHaveLength(4));
});

test("tapping a figure shows its formula with this page's numbers", async () => {
  await openDeal();
  await unfold("Refinancing");
  await swipeTo("target");
  await press(/^Factor 17\.86,/);
  expect(screen.getByText("€300,000 ÷ €16,800")).toBeOnTheScreen();
  await press("Close");

  await pressOn(figure("Debt service"));
  expect(screen.getByText("€330,000 × (4% + 2%) ÷ 12")).toBeOnTheScreen();
});

test("a what-if price changes both pages, stores nothing and ends with the tab", async () => {
  await openDeal();
  await fillIn({ "What-if price": "252000" });
  expect(screen.getByText("What if €252,000")).toBeOnTheScreen();
  await swipeTo("target");
  expect(screen.getByLabelText("Factor 15.0")).toBeOnTheScreen();

  await openTab("Units");
  expect(screen.getByLabelText("Factor 20.0")).toBeOnTheScreen();
  await openTab("Calculation");
  expect(screen.getByLabelText("Factor 17.86")).toBeOnTheScreen();
  expect(screen.getByLabelText("What-if price")).toHaveDisplayValue("");
  expect(await stored("Property")).toMatchObject([{ purchasePrice: 300_000 }]);
});

test("“Use as price” stores the limit and logs both prices", async () => {
  await openDeal();
  await press("Try my limit");
  await press("Use as price");

  expect(await screen.findByText("Price €227,272")).toBeOnTheScreen();
  expect(screen.getByLabelText("Cash flow €0")).toBeOnTheScreen();
  expect(await stored("Property")).toMatchObject([{ purchasePrice: 227_272 }]);
  expect(await stored("Activity")).toMatchObject([
    { fromAmount: 300_000, toAmount: 227_272 },
  ]);
});

test("a second “Use as price” during a slow save logs no second note", async () => {
  await openDeal();
  await press("Try my limit");
  let release;
  currentWorkspace().database.read(
    () => new Promise((resolve) => (release = resolve)),
  );
  await press("Use as price");
  await press("Use as price");
  await act(async () => release());

  await screen.findByText("Price €227,272");
  expect(await stored("Activity")).toHaveLength(1);
});

test("the figures follow a slider whose every move comes before the frame's timers", async () => {
  await openDeal();
  const slider = screen.getByRole("slider").findByType(Slider);
  const cancel = jest.spyOn(global, "clearTimeout");
  const start = jest.spyOn(global, "setTimeout");
  slider.props.onValueChange([280_000]);
  slider.props.onValueChange([270_000]);
  expect([start.mock.calls.length, cancel.mock.calls.length]).toEqual([1, 0]);
  for (const spy of [start, cancel]) spy.mockRestore();

  expect(await screen.findByLabelText("Factor 18.0")).toBeOnTheScreen();
});

test("the pages hold still while a finger is on the slider", async () => {
  await openDeal();
  const slider = screen.getByRole("slider").findByType(Slider);
  const mayMove = () =>
    [pager(), screen.getByTestId("current sections")].map(
      (view) => view.props.scrollEnabled,
    );

  await act(async () => slider.props.onSlidingStart([300_000]));
  await act(async () => slider.props.onValueChange([270_120]));
  expect(mayMove()).toEqual([false, false]);
  expect(await screen.findByLabelText("Factor 18.0")).toBeOnTheScreen();

  await act(async () => slider.props.onSlidingComplete());
  expect(mayMove()).toEqual([true, true]);
});

test("a screen reader can step the slider", async () => {
  await openDeal();
  await act(async () =>
    fireEvent(screen.getByRole("slider"), "accessibilityAction", {
      nativeEvent: { actionName: "decrement" },
    }),
  );
  expect(screen.getByText("What if €299,000")).toBeOnTheScreen();
});
