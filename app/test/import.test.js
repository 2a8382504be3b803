import { screen, waitFor } from "@testing-library/react-native";
import { brokersRows, workbook } from "../../core/test/support/workbooks";
import { newDefect, newProperty, newUnit } from "../../test/support/edits";
import {
  fillIn,
  launchDemo,
  openTab,
  press,
  seed,
  stored,
} from "./support/app";
import { caches, urisUnder } from "./support/phone/disk";
import { systemFiles } from "./support/phone/documents";

const property = newProperty();
const unit = (fields) => newUnit({ propertyId: property.id, ...fields });

async function openImport(...edits) {
  await launchDemo();
  await seed(property, ...edits);
  await press(/^Lindenstraße 12,/);
  await openTab("Units");
  await press("Import rent roll");
}

async function choose(bytes) {
  systemFiles.picked = [{ name: "Mieterliste.xlsx", bytes }];
  await press("Choose a file");
}

async function importUnits(count) {
  await press(`Import ${count} units`);
  await screen.findByRole("button", { name: "Add unit" });
}

const rents = async () =>
  Object.fromEntries(
    (await stored("Unit")).map(({ label, currentRent }) => [
      label,
      currentRent,
    ]),
  );

test("a workbook replaces the totals in one step, stores no tenant, and can be undone", async () => {
  await openImport(
    unit({ label: "All units", currentRent: 900, standsFor: 2 }),
  );
  await choose(await workbook({ Liste: brokersRows(2) }));
  await screen.findByText(/2 new · 1 removed/);
  await importUnits(2);
  expect(await rents()).toEqual({ "WE 1": 300.5, "WE 2": 307.5 });
  expect(JSON.stringify(await stored("Unit"))).not.toContain("Mieter");
  expect(await stored("Media")).toEqual([]);
  expect(urisUnder(caches())).toEqual([]);

  await press("Undo");
  await waitFor(async () =>
    expect(await rents()).toEqual({ "All units": 900 }),
  );
});

test("a corrected list shows its changes, and keeps a unit's defect and target", async () => {
  const flat = unit({ label: "WE 01", targetRent: 700 });
  await openImport(
    flat,
    unit({ label: "Attic" }),
    newDefect({ propertyId: property.id, unitId: flat.id }),
  );
  await fillIn({
    "Or paste cells": "Einheit\tMiete\tZielmiete\nWE 1\t640\t900\nWE 2\t500\t",
  });
  await press("Show preview");
  await screen.findByText(/Current rent: .625 → .640/);
  await press("Remove", "radio");
  await importUnits(2);

  expect(await rents()).toEqual({ "WE 01": 640, "WE 2": 500 });
  expect(await stored("Unit")).toContainEqual(
    expect.objectContaining({ id: flat.id, targetRent: 700 }),
  );
  expect(await stored("Defect")).toMatchObject([{ unitId: flat.id }]);
});

test("a broken workbook changes nothing, and the next file can be kept as a document", async () => {
  const bytes = await workbook({ Liste: brokersRows(2) });
  await openImport();
  await choose(bytes.subarray(0, 900));
  await screen.findByText(/damaged or incomplete/);
  expect(await rents()).toEqual({});

  await choose(bytes);
  await press("Keep the file", "radio");
  await importUnits(2);
  expect(await stored("Media")).toMatchObject([
    {
      kind: "document",
      name: "Mieterliste.xlsx",
      propertyId: property.id,
      size: bytes.length,
    },
  ]);
  expect(urisUnder(caches())).toEqual([]);
});
