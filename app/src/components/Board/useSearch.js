import { searchWordsOf } from "@acquisition-crm/core";
import { useEffect, useMemo, useState } from "react";
import { useDispatch, useSelector } from "react-redux";
import { findTexts } from "../../actions/search";
import { selectMatchingContacts } from "../../reducers/contacts";

export const MOST_TEXTS = 50;

// One letter is in nearly every text.
const isWorthSearching = (words) => words.join("").length > 1;

const NOBODY = [];
const NO_TEXTS = { hits: [], complete: true };

/**
 * What a search finds besides properties: `{ words, people, hits, complete }`. It looks again each
 * time it is `inView`, since the place that it opened may have been changed.
 */
export function useSearch(query, inView) {
  const dispatch = useDispatch();
  const words = useMemo(() => searchWordsOf(query), [query]);
  const isOn = isWorthSearching(words);
  const people = useSelector((state) =>
    isOn ? selectMatchingContacts(state, "all", query) : NOBODY,
  );
  const [texts, setTexts] = useState(NO_TEXTS);

  useEffect(() => {
    if (!isOn) setTexts(NO_TEXTS);
    if (!isOn || !inView) return undefined;
    const controller = new AbortController();
    const request = { words, limit: MOST_TEXTS, signal: controller.signal };
    dispatch(findTexts(request, (found) => setTexts({ ...found, words })));
    return () => controller.abort();
  }, [dispatch, words, isOn, inView]);

  if (!isOn) return { words, people, ...NO_TEXTS };
  // The hits of the keystroke before stay until these arrive, so that the list does not flicker.
  return {
    words: texts.words ?? words,
    people,
    hits: texts.hits,
    complete: texts.words === words && texts.complete,
  };
}
