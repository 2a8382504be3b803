import { act, fireEvent, screen } from "@testing-library/react-native";
import {
  addProperty,
  fillIn,
  launchDemo,
  launchSignedIn,
  press,
  stored,
  syncNow,
} from "./support/app";
import { backend } from "./support/backend";
import { setNetwork } from "./support/phone/network";

const place = (placeName, lat, precision) => ({
  lat,
  lng: 7,
  placeId: placeName,
  placeName,
  precision,
});

const geocodings = () =>
  backend.requests.filter((request) => request === "POST /geocode");

const findMap = () => screen.findByLabelText("Map of the property");

beforeEach(() => {
  backend.places.set("Essen", place("Essen", 51.45, "house"));
  backend.places.set("Bonn", place("Bonn", 50.73, "town"));
});

test("check 2: a saved address gets coordinates, a map and a street view without geolocation", async () => {
  await launchSignedIn();
  await addProperty({ City: "Essen" });
  await findMap();
  expect(await stored("Property")).toMatchObject([{ lat: 51.45, lng: 7 }]);

  await press("Street view");
  expect(screen.UNSAFE_getByType("WebView").props).toMatchObject({
    source: { uri: "https://fake.invalid/street/51.45,7" },
    geolocationEnabled: false,
  });
});

test("an address that is not found is not looked up again, until Retry", async () => {
  await launchSignedIn();
  await addProperty({ City: "Atlantis" });
  await screen.findByText("Address not found – check and retry");
  await syncNow();
  expect(geocodings()).toHaveLength(1);

  backend.places.set("Atlantis", place("Atlantis", 36, "house"));
  await press("Retry");
  expect(await findMap()).toBeOnTheScreen();
});

test("an address saved offline is looked up after the next sync", async () => {
  await launchSignedIn();
  await act(async () => setNetwork(false));
  await addProperty({ City: "Bonn" });
  await screen.findByText(/The server could not be reached/);

  await act(async () => setNetwork(true));
  expect(
    await screen.findByText("Approximate position (town centre): Bonn"),
  ).toBeOnTheScreen();
});

test("a reply for an address that has changed since is dropped", async () => {
  await launchSignedIn();
  const { transport } = backend;
  let deliverEssen;
  backend.transport = async (request) => {
    if (request.json?.city === "Essen")
      await new Promise((resolve) => (deliverEssen = resolve));
    return transport(request);
  };
  await addProperty({ City: "Essen" });
  await press("Edit");
  await fillIn({ City: "Atlantis" });
  await press("Save");
  await screen.findByText("Address not found – check and retry");

  await act(async () => deliverEssen());
  expect(geocodings()).toHaveLength(2);
  expect(await stored("Property")).toMatchObject([
    { city: "Atlantis", lat: null },
  ]);
});

test("a map picture that does not load leaves the placeholder tile", async () => {
  await launchSignedIn();
  await addProperty({ City: "Essen" });
  fireEvent(await findMap(), "error", { nativeEvent: { error: "offline" } });
  expect(screen.getByText(/The map has not loaded yet/)).toBeOnTheScreen();
});

test("the demo asks to sign in, and makes no request", async () => {
  await launchDemo();
  await addProperty({ City: "Essen" });
  expect(screen.getByText("Sign in to locate this address")).toBeOnTheScreen();
  expect(backend.requests).toEqual([]);
});

test("an approximate position is located again on request, and kept if nothing is found", async () => {
  await launchSignedIn();
  await addProperty({ City: "Bonn" });
  backend.places.delete("Bonn");
  await press("Locate again");
  await screen.findByText("The house itself was not found.");
  expect(await stored("Property")).toMatchObject([{ precision: "town" }]);

  backend.places.set("Bonn", place("Bonn", 50.74, "house"));
  await press("Locate again");
  expect(await stored("Property")).toMatchObject([
    { lat: 50.74, precision: "house" },
  ]);
  expect(screen.queryByText(/^Approximate/)).toBeNull();
});
