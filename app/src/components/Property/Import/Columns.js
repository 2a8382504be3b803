import { COLUMN_MEANINGS, i18n, withMeaning } from "@acquisition-crm/core";
import { useState } from "react";
import { Button } from "../../Common/Controls/Button";
import { Icon } from "../../Common/Controls/Icon";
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

/**
 * The sheet that is read and what each column means. `onAsk({ label, options, choiceOf })` opens a
 * picker, where `choiceOf(id)` gives what `rereadRentRoll` takes.
 */
export function Columns({ roll: { columns, sheet, sheetNames }, onAsk }) {
  const used = columns.filter(({ meaning }) => meaning !== "unused");
  const [showsAll, setShowsAll] = useState(false);
  const hasRent = used.some(({ meaning }) => meaning.startsWith("rent"));
  const shown = showsAll || !hasRent ? columns : used;

  const askSheet = () =>
    onAsk({
      label: i18n.t("Find a sheet"),
      options: optionsOf(sheetNames),
      choiceOf: (at) => ({ sheet: Number(at) }),
    });

  function askMeaning({ id, name }) {
    // Or a column would vanish as soon as it is no longer used.
    setShowsAll(true);
    onAsk({
      label: name,
      options: optionsOf(COLUMN_MEANINGS),
      choiceOf: (meaning) => ({ meanings: withMeaning(columns, id, meaning) }),
    });
  }

  return (
    <>
      {sheetNames.length > 1 && (
        <Section flush>
          <ListRow
            title={i18n.t("Sheet")}
            detail={sheetNames[sheet]}
            trailing={<Icon name="chevron-down" />}
            onPress={askSheet}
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
            onPress={() => askMeaning(column)}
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
    </>
  );
}
