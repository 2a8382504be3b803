import { i18n } from "@acquisition-crm/core";
import { format } from "../Common/Text/format";
import { assumedAs, inputOf } from "./inputs";
import { StoredNumber } from "./StoredNumber";
import { useCurrency, useFigures } from "./useFigures";

/** One of the deal's inputs. While it is empty, it shows what is assumed in its place. */
export function Input({ field }) {
  const currency = useCurrency();
  const { entity = "CalcInputs", ...row } = inputOf(field, currency);
  const [value, assumed, equityPct] = useFigures(
    ({ property, inputs, figures }) => {
      const entered =
        (entity === "Property" ? property : inputs)?.[field] ?? null;
      return [
        entered,
        entered === null ? figures.assumed[field] : null,
        field === "equity" ? figures.assumed.equityPct : null,
      ];
    },
  );

  return (
    <StoredNumber
      entity={entity}
      field={field}
      value={value}
      placeholder={
        equityPct === null
          ? assumedAs(assumed, row.kind)
          : i18n.t("assumed {value}", { value: format.rate(equityPct) })
      }
      {...row}
      {...(equityPct !== null && { unit: undefined })}
    />
  );
}
