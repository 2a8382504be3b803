import { FieldFrame } from "../Common/Forms/FieldFrame";
import { RADIUS, TOUCH_SIZE, colors, space, text } from "../Common/Theme/theme";

/** The browser's own date field, whose value is "YYYY-MM-DD" or blank. */
export function DateField({ label, value, onChange, error }) {
  return (
    <FieldFrame label={label} error={error}>
      <input
        type="date"
        max="9999-12-31"
        aria-label={label}
        aria-invalid={Boolean(error)}
        value={value}
        onChange={(event) => onChange(event.target.value)}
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
