// What only the phones do, and no other feature's tests reach.
import { act, screen, waitFor } from "@testing-library/react-native";
import { Keyboard } from "react-native";
import { newProperty } from "../../test/support/edits";
import { watchConnectivity } from "../src/services/device/connectivity";
import { withScratchFile } from "../src/services/device/mediaFiles";
import {
  boardIsOpen,
  fillIn,
  launchDemo,
  press,
  relaunch,
  seed,
} from "./support/app";
import { caches, urisUnder, writeBytes } from "./support/phone/disk";
import { setNetwork } from "./support/phone/network";
import { databaseFiles } from "./support/phone/sqlite";

beforeEach(launchDemo);

test("data that did not open on a full disk opens at the next try", async () => {
  jest
    .spyOn(databaseFiles.get("demo.db"), "execAsync")
    .mockRejectedValueOnce(new Error("database or disk is full"));
  await relaunch();
  await screen.findByText("This device is full. Free some storage.");
  await press("Try again");
  expect(await boardIsOpen()).toBeOnTheScreen();
});

test("a start removes the copies of files that a kill left in the cache", async () => {
  writeBytes(`${caches()}uploads/photo.jpg`, "a request's body");
  withScratchFile((uri) => new Promise(() => writeBytes(uri, "a piece")));
  await waitFor(() => expect(urisUnder(caches())).toHaveLength(2));

  await relaunch();
  await boardIsOpen();
  expect(urisUnder(caches())).toEqual([]);
});

test("the stage sheet puts the search's keyboard away", async () => {
  const dismiss = jest.spyOn(Keyboard, "dismiss");
  await seed(newProperty());
  await fillIn({ "Search everything": "linden" });
  expect(dismiss).not.toHaveBeenCalled();
  await press("Move to…");
  expect(dismiss).toHaveBeenCalled();
});

test("a lost network that Android announces as still there is noticed", async () => {
  const heard = [];
  const unwatch = watchConnectivity((online) => heard.push(online));
  await act(async () => setNetwork(false, true));
  await waitFor(() => expect(heard).toEqual([true, false]));
  unwatch();
});

test("a report that changes nothing, as for each bar of signal, is not passed on", async () => {
  const heard = [];
  const unwatch = watchConnectivity((online) => heard.push(online));
  for (const connected of [true, true, false, false, true])
    await act(async () => setNetwork(connected));
  expect(heard).toEqual([true, false, true]);
  unwatch();
});
