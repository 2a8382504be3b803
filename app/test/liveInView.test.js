import { act, render, screen } from "@testing-library/react-native";
import { Text } from "react-native";
import { Provider, useSelector } from "react-redux";
import { LiveInView } from "../src/components/Common/Layout/LiveInView";
import { createStore } from "../src/reducers";
import { priceTried, selectWhatIfPrice } from "../src/reducers/calculation";
import { uploadProgressed } from "../src/reducers/uploads";

function Price() {
  return (
    <Text>
      {useSelector((state) => selectWhatIfPrice(state, "house")) ?? "none"}
    </Text>
  );
}

afterEach(() => jest.useRealTimers());

test("what is out of view waits for typing to pause, but not for an upload", () => {
  jest.useFakeTimers();
  const store = createStore();
  render(
    <Provider store={store}>
      <LiveInView inView={false}>
        <Price />
      </LiveInView>
    </Provider>,
  );
  function fiveTimes(action) {
    for (let step = 1; step <= 5; step += 1) {
      act(() => void store.dispatch(action(step)));
      act(() => jest.advanceTimersByTime(200));
    }
  }

  fiveTimes((price) => priceTried({ propertyId: "house", price }));
  expect(screen.getByText("none")).toBeOnTheScreen();
  fiveTimes((step) => uploadProgressed({ id: "photo", share: step / 5 }));
  expect(screen.getByText("5")).toBeOnTheScreen();
});
