// The Calculation tab, and the events that a phone's pager and keyboard send to it.
import { SCENARIOS } from "@acquisition-crm/core";
import { act, fireEvent, screen, waitFor } from "@testing-library/react-native";
import React from "react";
import { newProperty, newUnit } from "../../../test/support/edits";
import { Rings } from "../../src/components/Calculation/charts";
import { launchSignedIn, openTab, press, pressOn, seed } from "./app";

// The charts and the page out of view follow on timers, which fire between a test's steps.
jest
  .spyOn(React, "startTransition")
  .mockImplementation((update) => void act(update));

export async function enterCalculation() {
  await press(/^Lindenstraße 12,/);
  await openTab("Calculation");
  // The other pages and the charts follow the first figures.
  const drawn = () =>
    screen.UNSAFE_root.findAll((node) => node.type === Rings.type);
  await waitFor(() => expect(drawn()).toHaveLength(pager().children.length));
}

/** Opens sections by their titles. */
export async function unfold(...titles) {
  for (const title of titles)
    await pressOn(
      await screen.findByRole("button", {
        name: new RegExp(`^${title}`),
        expanded: false,
      }),
    );
}

/** Opens a property priced 300,000 with two flats at 625, and targets of 700. */
export async function openDeal({ property, unit, others = [] } = {}) {
  await launchSignedIn();
  const deal = newProperty(property);
  const flats = ["Flat 1", "Flat 2"].map((label) =>
    newUnit({ propertyId: deal.id, label, area: 50, targetRent: 700, ...unit }),
  );
  await seed(deal, ...flats, ...others);
  await enterCalculation();
  return deal.id;
}

export const pager = () =>
  screen.UNSAFE_root.find((node) => node.type === "RNCViewPager");

/** `midway()` runs while the finger is down. */
export async function swipeTo(scenario, midway) {
  const send = (event, nativeEvent) =>
    act(async () => pager().props[event]({ nativeEvent }));
  await send("onPageScrollStateChanged", { pageScrollState: "dragging" });
  await midway?.();
  await send("onPageSelected", {
    position: Object.keys(SCENARIOS).indexOf(scenario),
  });
  await send("onPageScrollStateChanged", { pageScrollState: "idle" });
}

/** A result's row in the sections, which is the last button to begin with that label. */
export const figure = (label) =>
  screen.getAllByRole("button", { name: new RegExp(`^${label}`) }).at(-1);

export const focus = (name) =>
  act(async () => fireEvent(screen.getByLabelText(name), "focus"));

export const blur = (name) =>
  act(async () => fireEvent(screen.getByLabelText(name), "blur"));

/** Adds each character to the field's text. */
export async function typeKeys(name, keys) {
  for (const key of keys) {
    const input = screen.getByLabelText(name);
    await act(async () => fireEvent.changeText(input, input.props.value + key));
  }
}
