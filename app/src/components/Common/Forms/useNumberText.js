import {
  isGroupedByUs,
  parseNumber,
  typeNumber,
  withoutOurGrouping,
} from "@acquisition-crm/core";
import { useState } from "react";
import { format } from "../Text/format";

const { locale } = format;

/**
 * Stands between a number's input and its text. A thousands mark that the app put there stays one,
 * so a backspace on "100.000" reports "10000". The input keeps what was typed, or its cursor would
 * jump. `understood` spells out an amount that does not stand in the input as it is.
 */
export function useNumberText({ kind, value, onChangeText, onBlur }) {
  const [lastEdit, setLastEdit] = useState(null);
  const edit = lastEdit?.reported === value ? lastEdit : null;
  const shown = edit?.shown ?? value;
  const options = { kind, locale };

  const isAbbreviated = kind === "money" && /[a-z]/i.test(value);
  const read =
    shown !== value || isAbbreviated ? parseNumber(value, options).value : null;
  const inFull = typeNumber(read, options);

  return {
    understood: inFull && inFull !== shown ? `= ${inFull}` : undefined,
    input: {
      value: shown,
      onChangeText(typed) {
        const hasOurMarks = edit
          ? shown !== value
          : isGroupedByUs(value, options);
        const reported =
          (hasOurMarks ? withoutOurGrouping(shown, typed, locale) : null) ??
          typed;
        setLastEdit({ shown: typed, reported });
        onChangeText(reported);
      },
      onBlur(event) {
        setLastEdit(null);
        onBlur?.(event);
      },
    },
  };
}
