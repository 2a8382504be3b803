import { act, render, screen } from "@testing-library/react-native";
import { Linking } from "react-native";
import { WebPage } from "../src/components/Common/Layout/WebPage";
import { press } from "./support/app";

const PAGE = "https://maps.invalid/street";
const webView = () => screen.UNSAFE_getByType("WebView").props;

async function isFollowed(url) {
  let answer;
  await act(async () => {
    answer = webView().onShouldStartLoadWithRequest({ url });
  });
  return answer;
}

const intent = (fallback) =>
  `intent://street#Intent;scheme=https;S.browser_fallback_url=${fallback};end`;

beforeEach(() => render(<WebPage url={PAGE} />));

test("a page that calls for its app gives way to the page that it names", async () => {
  expect(await isFollowed(`${PAGE}/2`)).toBe(true);
  const plain = `${PAGE}?plain=1&at=51,7`;
  expect(await isFollowed(intent(encodeURIComponent(plain)))).toBe(false);
  expect(webView().source.uri).toBe(plain);
});

test.each([
  "intent://street#Intent;end",
  "market://details?id=maps",
  intent("file%3A%2F%2F%2Fdata"),
  intent("%E0%A4%A"),
])(
  "%s is not followed, and the person can leave for a browser",
  async (url) => {
    expect(await isFollowed(url)).toBe(false);
    expect(webView().source.uri).toBe(PAGE);
    Linking.openURL.mockClear();
    await press("Open in another app");
    expect(Linking.openURL.mock.calls).toEqual([[PAGE]]);
  },
);
