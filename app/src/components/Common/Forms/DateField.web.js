import { RADIUS, TOUCH_SIZE, colors, space, text } from "../Theme/theme";
import { FieldFrame } from "./FieldFrame";

// A browser calls a half-typed value blank. The form must refuse it, not drop it.
const HALF_TYPED = "half-typed";

/** The browser's own field for a date, "YYYY-MM-DD", or a time of day, "HH:MM". */
export function DateField({ label, mode = "date", value, onChange, error }) {
  const report = ({ target }) =>
    onChange(target.validity.badInput ? HALF_TYPED : target.value);

  return (
    <FieldFrame label={label} error={error}>
      <input
        type={mode}
        max={mode === "date" ? "9999-12-31" : undefined}
        aria-label={label}
        aria-invalid={Boolean(error)}
        value={value === HALF_TYPED ? "" : value}
        onChange={report}
        onBlur={report}
        style={{
          ...css,
          border: `1px solid ${error ? colors.negative : colors.outline}`,
        }}
      />
    </FieldFrame>
  );
}

const css = {
  ...text.body,
  boxSizing: "border-box",
  width: "100%",
  minHeight: TOUCH_SIZE,
  paddingInline: space.m,
  borderRadius: RADIUS,
  outlineColor: colors.plum,
  backgroundColor: colors.card,
  fontFamily: '-apple-system, "Segoe UI", Roboto, sans-serif',
};
