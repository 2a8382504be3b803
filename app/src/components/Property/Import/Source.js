import { i18n, readRentRoll } from "@acquisition-crm/core";
import { useState } from "react";
import { Text } from "react-native";
import { useDispatch } from "react-redux";
import { chooseRentRoll } from "../../../actions/rentRoll";
import { Button } from "../../Common/Controls/Button";
import { PasteField } from "../PasteField";
import { Page } from "../../Common/Layout/Page";
import { Section } from "../../Common/Layout/Section";
import { format } from "../../Common/Text/format";
import { text } from "../../Common/Theme/theme";

/** Takes a file or pasted cells, and hands on what `readRentRoll` makes of them. */
export function Source({ onRead }) {
  const dispatch = useDispatch();
  const [isReading, setIsReading] = useState(false);
  const [errors, setErrors] = useState({});

  function handOn(origin, roll) {
    if (roll?.units) onRead(roll);
    else setErrors({ [origin]: roll?.error });
  }

  async function chooseFile() {
    const roll = await dispatch(
      chooseRentRoll(format.locale, () => setIsReading(true)),
    );
    setIsReading(false);
    handOn("file", roll);
  }

  return (
    <Page>
      <Section>
        <Button
          mode="contained"
          label={i18n.t("Choose a file")}
          icon="file-table-outline"
          loading={isReading}
          disabled={isReading}
          onPress={chooseFile}
        />
        {errors.file && (
          <Text role="alert" style={text.error}>
            {errors.file}
          </Text>
        )}
        <Text style={text.muted}>
          {i18n.t(
            "XLSX, XLS, CSV or text. It is read on this device, and you see the units before anything changes.",
          )}
        </Text>
      </Section>
      <Section>
        <PasteField
          label={i18n.t("Or paste cells")}
          placeholder={i18n.t("Copy the table with its headings")}
          action={i18n.t("Show preview")}
          error={errors.pasted}
          onUse={async (pasted) =>
            handOn(
              "pasted",
              await readRentRoll(pasted, { locale: format.locale }),
            )
          }
        />
      </Section>
    </Page>
  );
}
