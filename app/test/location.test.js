import { positionOf } from "@acquisition-crm/core";
import { screen, waitFor } from "@testing-library/react-native";
import * as Linking from "expo-linking";
import { locateOnce } from "../src/services/device/location";
import {
  LOGIN,
  agree,
  goBack,
  launchDemo,
  launchSignedIn,
  press,
  relaunch,
  stored,
  syncNow,
} from "./support/app";
import { backend } from "./support/backend";
import { HERE, fixAt, gps } from "./support/phone/location";
import {
  later,
  openViewings,
  rate,
  resumeViewing,
  startViewing,
} from "./support/viewingSteps";

jest.mock("expo-linking", () => ({ openSettings: jest.fn() }));

const REASON = /^Your position is taken once/;
const NO_FIX = "No position: none was found within 20 seconds.";
const ADOPT = "Use as the property's position";
const AT_HOUSE = {
  lat: HERE.latitude,
  lng: HERE.longitude,
  precision: "house",
};
const HOUR = 3_600_000;

async function start(property) {
  await launchDemo();
  await openViewings(property);
  await startViewing();
}

const positions = async () =>
  (await stored("Viewing"))
    .sort((a, b) => a.startedAt.localeCompare(b.startedAt))
    .map(({ lat }) => lat ?? null);

async function expectToGoOnWithout(line) {
  await screen.findByText(line);
  await rate(3);
  expect(await stored("Answer")).toMatchObject([{ rating: 3 }]);
  expect(await positions()).toEqual([null]);
}

test("the questionnaire opens at once, with the reason in sight, and the position arrives behind it", async () => {
  const permission = later();
  gps.permission = () => permission.promise;
  await start();
  await expectToGoOnWithout(REASON);

  await permission.resolve({ granted: true });
  await screen.findByText("Position saved, to within 12 m.");
  expect(await stored("Viewing")).toMatchObject([
    { lat: HERE.latitude, lng: HERE.longitude, accuracy: 12 },
  ]);
});

test("an approximate position is stored as such, and not offered for the property", async () => {
  gps.position = () => fixAt({ accuracy: 2000 });
  await start();
  await screen.findByText("Approximate position only, to within 2 km.");
  await press("Summary");
  expect(screen.getByText("52.50205, 13.39524")).toBeOnTheScreen();
  expect(screen.queryByText(ADOPT)).toBeNull();
});

test("denied: the viewing goes on, and no position is read", async () => {
  gps.permission = () => ({ granted: false, canAskAgain: true });
  await start();
  await expectToGoOnWithout("No position: you did not allow it.");
  expect(gps.calls).not.toContain("getCurrentPositionAsync");
});

test("blocked: the line links to the settings", async () => {
  gps.permission = () => ({ granted: false, canAskAgain: false });
  await start();
  await expectToGoOnWithout("No position: location is blocked for this app.");
  await press("Open settings");
  expect(Linking.openSettings).toHaveBeenCalledTimes(1);
});

test.each([true, false])(
  "services off has its own line, with the permission reported as %s",
  async (granted) => {
    Object.assign(gps, { servicesOn: false, permission: () => ({ granted }) });
    await start();
    await expectToGoOnWithout("No position: location services are off.");
  },
);

describe("on a fake clock", () => {
  beforeEach(() => jest.useFakeTimers());
  afterEach(() => jest.useRealTimers());

  const after = (ms, answer) => () =>
    new Promise((resolve) => setTimeout(() => resolve(answer()), ms));

  test.each([
    [19_999, "found"],
    [20_001, "noFix"],
    [HOUR, "noFix"],
  ])("a fix %i ms after a slow permission gives %s", async (ms, outcome) => {
    gps.permission = after(60_000, () => ({ granted: true }));
    gps.position = after(ms, fixAt);
    const ended = jest.fn();
    locateOnce().then(ended);

    await jest.advanceTimersByTimeAsync(60_000 + 20_000);
    expect(ended.mock.calls).toMatchObject([[{ outcome }]]);
  });

  test("a fix that comes after the phone slept through the wait is dropped", async () => {
    gps.position = () => {
      jest.setSystemTime(Date.now() + HOUR);
      return fixAt();
    };
    expect(await locateOnce()).toEqual({ outcome: "noFix" });
  });
});

test("a phone that reports an error counts as no fix", async () => {
  gps.position = () => Promise.reject(new Error("Location unavailable"));
  await start();
  await expectToGoOnWithout(NO_FIX);
});

test("a stale cached position is not passed off as this viewing's", async () => {
  gps.position = () => fixAt({}, 60_000);
  await start();
  await expectToGoOnWithout(NO_FIX);
});

test("a fresh fix that follows a stale one is taken", async () => {
  gps.position = jest
    .fn(() => fixAt())
    .mockReturnValueOnce(fixAt({ latitude: 48 }, HOUR));
  await start();
  await screen.findByText(/^Position saved/);
  expect(await positions()).toEqual([HERE.latitude]);
});

test("killed while asking, the viewing says so and does not ask again", async () => {
  gps.permission = () => later().promise;
  await start();
  await relaunch();
  await resumeViewing();
  await expectToGoOnWithout("No position: the app was closed while asking.");
  expect(gps.calls).toEqual(["requestForegroundPermissionsAsync"]);
});

test("a position that arrives after another viewing has started lands on its own", async () => {
  const [first, second] = [later(), later()];
  gps.position = () => first.promise;
  await start();
  await goBack();
  gps.position = () => second.promise;
  await startViewing();

  await first.resolve(fixAt({ latitude: 51 }));
  expect(await positions()).toEqual([51, null]);
  expect(screen.getByText(REASON)).toBeOnTheScreen();
  await second.resolve(fixAt({ latitude: 52 }));
  expect(await positions()).toEqual([51, 52]);
});

const onServer = (entity) =>
  [...backend.accountOf(LOGIN.email).records.values()].find(
    (each) => each.entity === entity,
  ).record;

test("a position that arrives after its viewing was deleted is stored nowhere", async () => {
  const position = later();
  gps.position = () => position.promise;
  await launchSignedIn();
  await openViewings();
  await startViewing();
  await press("Summary");
  await press("Delete viewing");
  await agree("Delete");
  await position.resolve(fixAt());
  await syncNow();

  expect(onServer("Viewing").deleted).toBe(true);
  expect(onServer("Viewing").lat).toBeUndefined();
});

test("far from an exact position, the summary says that it may be the wrong building", async () => {
  gps.position = () => fixAt({ latitude: HERE.latitude + 0.003 });
  await start(AT_HOUSE);
  await press("Summary");
  await screen.findByText(/may be the wrong building.* 334 m from/);
  expect(screen.queryByText(ADOPT)).toBeNull();
});

test("a good fix replaces the property's approximate position without a new request", async () => {
  await start({ lat: 52.52, lng: 13.41, precision: "town", city: "Berlin" });
  await screen.findByText(/^Position saved/);
  gps.calls = [];
  await press("Summary");
  expect(screen.getByText("2.2 km")).toBeOnTheScreen();
  await press(ADOPT);

  const [property] = await stored("Property");
  expect(positionOf(property)).toMatchObject({
    ...AT_HOUSE,
    precision: "onSite",
    exact: true,
  });
  expect(positionOf({ ...property, city: "Essen" })).toBeNull();
  expect(screen.queryByText(ADOPT)).toBeNull();
  expect(gps.calls).toEqual([]);
});

test("“Remove position” clears it on the server too", async () => {
  await launchSignedIn();
  await openViewings();
  await startViewing();
  await screen.findByText(/^Position saved/);
  await syncNow();
  expect(onServer("Viewing").lat).toBe(HERE.latitude);

  await press("Summary");
  await press("Remove position");
  await agree("Remove");
  await screen.findByText("No position is stored.");
  await syncNow();
  expect(onServer("Viewing")).toMatchObject({
    lat: null,
    lng: null,
    accuracy: null,
  });
});

describe("a building in Munich, viewed from a desk in Berlin", () => {
  const MUNICH = {
    lat: 48.137,
    lng: 11.575,
    precision: "town",
    placeId: "munich",
    placeName: "München",
  };
  const precisions = async () =>
    (await stored("Property")).map(({ precision }) => precision);

  async function move() {
    await launchSignedIn();
    backend.places.set("München", MUNICH);
    await openViewings({ city: "München", ...MUNICH });
    await startViewing();
    await screen.findByText(
      /wrong building: the viewing started 50\d km from München\.$/,
    );
    await press("Summary");
    await press(ADOPT);
    await screen.findByText(/^Move the property by 50\d km\?$/);
  }

  test("warns, and moves nothing without a yes", async () => {
    await move();
    await agree("Cancel");
    expect(await stored("Property")).toMatchObject([MUNICH]);
  });

  test.each(["Undo", "Go by the address again"])(
    "“%s” takes the move back, also once the server has it",
    async (wayBack) => {
      await move();
      await agree("Move");
      await syncNow();
      expect(await precisions()).toEqual(["onSite"]);

      await press(wayBack);
      await waitFor(async () => expect(await precisions()).toEqual(["town"]));
      await syncNow();
      expect(await stored("Property")).toMatchObject([MUNICH]);
    },
  );
});
