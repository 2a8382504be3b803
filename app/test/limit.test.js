import { act, fireEvent, screen } from "@testing-library/react-native";
import { newDefect, newProperty } from "../../test/support/edits";
import {
  agree,
  fillIn,
  goBack,
  launchDemo,
  navigation,
  openTab,
  press,
  pressOn,
  seed,
  stored,
} from "./support/app";
import {
  figure,
  focus,
  openDeal,
  swipeTo,
  unfold,
} from "./support/calculation";

const IN_GERMANY = { property: { country: "DE" }, unit: { targetRent: 900 } };
const field = (name) => screen.getByLabelText(name);
const expectText = (words) => expect(screen.getByText(words)).toBeOnTheScreen();
const expectLimit = (amount) =>
  expect(figure("My limit")).toHaveTextContent(new RegExp(`${amount}$`));

test("each page has its limit, and Achievable names the rule that holds a rent down", async () => {
  await openDeal(IN_GERMANY);
  expectLimit("€227,272");
  expectText("€72,728 below the price");
  expectText("Set by cash flow ≥ €0");

  await swipeTo("target");
  await unfold("Rents per month");
  expectText("€27,272 above the price");
  expect(screen.getAllByText("Above the achievable €750")).toHaveLength(2);

  await swipeTo("achievable");
  expectLimit("€272,727");
  await press("Tight housing market", "checkbox");
  expect(screen.getAllByText("Capped at +15% (§ 558)")).toHaveLength(2);
  await fillIn({ "Local reference rent per m²": "13" });
  expect(screen.getAllByText("Held at reference rent (§ 558)")).toHaveLength(2);
  expectLimit("€236,363");
});

test("abroad there are two pages, no German tax, and Target's limit stands for the deal", async () => {
  await openDeal({ property: { country: "AT" } });
  await unfold("Standard", "What a bank asks");
  for (const words of ["Achievable", "Tax depreciation", "Work out"])
    expect(screen.queryByText(words)).toBeNull();
  await openTab("Overview");
  expect(figure("My limit · Target")).toHaveTextContent(/€254,545/);
});

test("the limit chosen in My assumptions is the one that the Overview and the board show", async () => {
  await openDeal(IN_GERMANY);
  await press("My assumptions");
  await press(/^Current/, "radio");
  await goBack();
  await swipeTo("achievable");
  await openTab("Overview");
  await pressOn(figure("My limit · Current"));
  expectLimit("€227,272");
  await goBack();
  expectText("75% of the price");
});

test("one rent per m² fills the flats' targets, after asking", async () => {
  await openDeal();
  await swipeTo("target");
  await unfold("Rents per month");
  await fillIn({ "Target per m²": "15,5" });
  await press("Fill 2 flats' targets");
  expect(field("Target rent of Flat 1")).toHaveDisplayValue("700");
  await agree("Replace");
  expect(await stored("Unit")).toMatchObject(
    Array(2).fill({ targetRent: 775 }),
  );
});

test("works are edited in place, join the loan, and warn past the tax threshold", async () => {
  const property = { country: "DE", plotArea: 500, landValuePerM2: 200 };
  const propertyId = await openDeal({ property });
  await seed(newDefect({ propertyId, cost: 39_270 }));
  expectText("Loan €369,270 · €1,846 a month");
  await unfold("Works");
  expect(figure("Tax threshold")).toHaveTextContent(/€39,270$/);
  expect(screen.queryByText(/pass the tax threshold/)).toBeNull();

  await fillIn({ "Cost of Roof leaks": "44000" });
  expectText("The works pass the tax threshold");
  expectText("Defects: −€40,000");
  await press("Roof leaks at purchase", "checkbox");
  expectLimit("€227,272");
});

test("a building of 1908 has a tax depreciation, and a bank's figures have formulas", async () => {
  await openDeal({
    property: {
      country: "DE",
      yearBuilt: 1908,
      plotArea: 500,
      landValuePerM2: 200,
    },
  });
  await unfold("What a bank asks");
  await fillIn({ "Rent loss": "4" });
  for (const [label, worked] of Object.entries({
    "Rent lost": "€1,250 × 4%",
    "Debt cover": "€1,200 ÷ €1,650",
    "Loan to price": "€330,000 ÷ €300,000",
    "Price per m²": "€300,000 ÷ 100 m²",
    "Cash on equity": "It needs a rent and some equity.",
    "Tax depreciation": "€200,000 × (1 + 10%) × 2.5%",
  })) {
    await pressOn(figure(label));
    expectText(worked);
    await press("Close");
  }
});

test("My assumptions fill a deal's blanks and set its limit", async () => {
  await openDeal();
  await press(/^My assumptions/);
  await fillIn({
    Equity: "20",
    Interest: "3,5",
    "Management per month": "25",
    "Highest factor": "17,5",
  });
  await goBack();
  await unfold("Standard", "Refinancing");

  expect(
    ["Equity", "Interest", "Management per month"].map(
      (name) => field(name).props.placeholder,
    ),
  ).toEqual(["assumed 20%", "assumed 3.5", "assumed 50"]);
  expectLimit("€262,500");
  expectText("Set by factor ≤ 17.5");
  expect(figure("Breaks even at")).toHaveTextContent(/€297,520$/);
  expect(await stored("CalcInputs")).toEqual([]);
});

test("“Work out” takes the state from the address, and writes the parts' sum", async () => {
  await openDeal({ property: { country: "DE", state: "DE-BE" } });
  await unfold("Standard");
  await press("Work out");
  expect(field("Ancillary costs")).toHaveDisplayValue("11.57");
  await fillIn({ "Broker's fee": "0" });
  await press("Federal state: Berlin");
  await press(/^Bayern/);
  expect(field("Ancillary costs")).toHaveDisplayValue("5.5");

  await press("Hide the parts");
  await fillIn({ "Ancillary costs": "7" });
  await press("Work out");
  expect(field("Ancillary costs")).toHaveDisplayValue("7");
  await press("Use the sum, 5.5%");
  expect(await stored("CalcInputs")).toMatchObject([{ ancillaryPct: 5.5 }]);
});

test("“Use as price” takes no price while the text is refused, and asks before 0", async () => {
  await openDeal();
  await fillIn({ "What-if price": "250000" });
  await act(async () => fireEvent(field("What-if price"), "blur"));
  await fillIn({ "What-if price": "260.000" });
  await press("Use as price");
  expect(await stored("Property")).toMatchObject([{ purchasePrice: 300_000 }]);

  await fillIn({ "What-if price": "0" });
  await press("Use as price");
  await agree("Cancel");
  expect(await stored("Property")).toMatchObject([{ purchasePrice: 300_000 }]);
  await press("Use as price");
  await agree("Use as price");
  expect(await stored("Property")).toMatchObject([{ purchasePrice: 0 }]);
});

test("the tab opens with an amount tried, once", async () => {
  const propertyId = await openDeal();
  await openTab("Overview");
  await act(async () =>
    navigation.navigate("Property", {
      propertyId,
      screen: "Calculation",
      params: { tryPrice: "240000" },
    }),
  );
  expectText("What if €240,000");
  await openTab("Units");
  await openTab("Calculation");
  expectText("Price €300,000");
});

test("a focused field follows a value from another device", async () => {
  const id = await openDeal();
  await unfold("Refinancing");
  await focus("Interest");
  await fillIn({ Interest: "3," });
  await stored("CalcInputs");
  expect(field("Interest")).toHaveDisplayValue("3,");
  await seed({ entity: "CalcInputs", id, fields: { interestPct: 5 } });
  expect(field("Interest")).toHaveDisplayValue("5");
});

test("a property with no units shows no negative figure on any tab", async () => {
  await launchDemo();
  await seed(newProperty());
  await press(/^Lindenstraße 12,/);
  await openTab("Units");
  await openTab("Calculation");
  await unfold("Refinancing", "What a bank asks");
  expect(screen.getByLabelText("Cash flow —")).toBeOnTheScreen();
  expect(
    screen.queryAllByText(/−€|NaN/, { includeHiddenElements: true }),
  ).toEqual([]);

  await press("Add unit");
  expect(screen.getByLabelText("Cash flow —")).toBeOnTheScreen();
  await fillIn({ "Current rent": "650" });
  expect(screen.getByLabelText("Cash flow −€1,000")).toBeOnTheScreen();
});
