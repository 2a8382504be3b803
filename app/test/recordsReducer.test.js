import { createStore } from "../src/reducers";
import {
  fieldsTyped,
  recordsStored,
  selectById,
  selectRecord,
  selectUnsavedEdits,
  typingSaved,
} from "../src/reducers/records";

const unit = (fields) => ({
  entity: "Unit",
  record: { id: "u", propertyId: "p", currentRent: 600, ...fields },
});

function storeWithUnit() {
  const store = createStore();
  store.dispatch(recordsStored([unit()]));
  const target = { entity: "Unit", id: "u" };
  return {
    ...store,
    shown: () => selectRecord(store.getState(), "Unit", "u", "p"),
    type(currentRent) {
      store.dispatch(
        fieldsTyped({ ...target, fields: { propertyId: "p", currentRent } }),
      );
      return typingSaved(selectUnsavedEdits(store.getState())[0]);
    },
  };
}

test("typed text outlives the save of an earlier keystroke and a pull", () => {
  const store = storeWithUnit();
  const firstSaved = store.type(7);
  const secondSaved = store.type(70);
  store.dispatch(firstSaved);
  store.dispatch(recordsStored([unit({ currentRent: 7, area: 50 })]));
  expect(store.shown()).toMatchObject({ currentRent: 70, area: 50 });

  store.dispatch(secondSaved);
  store.dispatch(recordsStored([unit({ currentRent: 800 })]));
  expect(store.shown().currentRent).toBe(800);
});

test("an echo from the server, or another property's unit, changes no identity", () => {
  const store = storeWithUnit();
  const before = selectById(store.getState(), "Unit", "p");
  store.dispatch(recordsStored([unit(), unit({ id: "v", propertyId: "q" })]));
  expect(selectById(store.getState(), "Unit", "p")).toBe(before);
});

test("a deleted record leaves the store", () => {
  const store = storeWithUnit();
  store.dispatch(recordsStored([unit({ deleted: true })]));
  expect(store.shown()).toBeUndefined();
});
