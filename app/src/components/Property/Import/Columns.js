import { COLUMN_MEANINGS, i18n, withMeaning } from "@acquisition-crm/core";
import { useState } from "react";
import { Button } from "../../Common/Controls/Button";
import { Icon } from "../../Common/Controls/Icon";
import { PickerField } from "../../Common/Forms/PickerField";
import { SearchPicker } from "../../Common/Forms/SearchPicker";
import { Section } from "../../Common/Layout/Section";
import { ListRow } from "../../Common/Lists/ListRow";
import { format } from "../../Common/Text/format";

const optionsOf = (titles) =>
  Object.entries(titles).map(([id, title]) => ({ id, title }));

const examplesOf = ({ examples }) =>
  examples
    .map((cell) =>
      typeof cell === "number" ? format.number(cell) : cell.slice(0, 24),
    )
    .join(" · ");

/** The sheet that is read and what each column means. `onChange` takes what `rereadRentRoll` does. */
export function Columns({ roll: { columns, sheet, sheetNames }, onChange }) {
  const [chosen, setChosen] = useState(null);
  const used = columns.filter(({ meaning }) => meaning !== "unused");
  const [showsAll, setShowsAll] = useState(false);
  const hasRent = used.some(({ meaning }) => meaning.startsWith("rent"));
  const shown = showsAll || !hasRent ? columns : used;

  return (
    <>
      {sheetNames.length > 1 && (
        <Section>
          <PickerField
            label={i18n.t("Sheet")}
            searchLabel={i18n.t("Find a sheet")}
            options={optionsOf(sheetNames)}
            value={String(sheet)}
            onChange={(at) => onChange({ sheet: Number(at) })}
          />
        </Section>
      )}
      <Section flush title={i18n.t("Columns")}>
        {shown.map((column) => (
          <ListRow
            key={column.id}
            title={column.name}
            detail={[COLUMN_MEANINGS[column.meaning], examplesOf(column)]
              .filter(Boolean)
              .join("\n")}
            trailing={<Icon name="chevron-down" />}
            onPress={() => setChosen(column)}
          />
        ))}
        {shown.length < columns.length && (
          <Button
            mode="text"
            label={i18n.t(
              "{count, plural, one {Show # unused column} other {Show # unused columns}}",
              { count: columns.length - shown.length },
            )}
            onPress={() => setShowsAll(true)}
          />
        )}
      </Section>
      {chosen && (
        <SearchPicker
          label={chosen.name}
          autoFocus={false}
          options={optionsOf(COLUMN_MEANINGS)}
          onClose={() => setChosen(null)}
          onPick={(meaning) => {
            onChange({ meanings: withMeaning(columns, chosen.id, meaning) });
            setShowsAll(true);
            setChosen(null);
          }}
        />
      )}
    </>
  );
}
