import { i18n, labels, readListing } from "@acquisition-crm/core";
import { useState } from "react";
import { Keyboard } from "react-native";
import { Button } from "../Common/Controls/Button";
import { Section } from "../Common/Layout/Section";
import { Callout } from "../Common/Messages/Callout";
import { PasteField } from "./PasteField";

const FILLED = labels({
  title: /* i18n */ "Title",
  purchasePrice: /* i18n */ "Purchase price",
  street: /* i18n */ "Street",
  city: /* i18n */ "City",
  country: /* i18n */ "Country",
  totalRent: /* i18n */ "Current rent",
  totalTarget: /* i18n */ "Target rent",
  totalArea: /* i18n */ "Area",
  unitCount: /* i18n */ "Number of units",
  yearBuilt: /* i18n */ "Year built",
  plotArea: /* i18n */ "Plot area",
  landValuePerM2: /* i18n */ "Land value per m²",
  listingUrl: /* i18n */ "Link to the listing",
});

const RENTS = ["totalRent", "totalTarget"];
const ADDRESS = ["street", "number", "postcode", "city"];
// These always hold a choice, and change only with the fields that they describe.
const CHOICES = { rentPeriod: RENTS, country: ADDRESS };
// A group is filled whole or not at all, so that no rent is read by another's period.
const DEPENDS_ON = {
  ...CHOICES,
  ...Object.fromEntries(
    [RENTS, ADDRESS].flatMap((group) => group.map((name) => [name, group])),
  ),
};

/** Fills the form from a listing's text, and says what it filled. What was typed stays. */
export function ListingPaste({ form }) {
  const [isOpen, setIsOpen] = useState(false);
  const [error, setError] = useState(null);
  const [filled, setFilled] = useState({ texts: {}, doubts: [] });

  function fillFrom(pasted) {
    const { values, doubts } = readListing(pasted);
    const texts = form.texts();
    const isTyped = (name) =>
      texts[name] !== "" && texts[name] !== filled.texts[name];
    const isFree = (name) => !(DEPENDS_ON[name] ?? [name]).some(isTyped);
    const names = Object.keys(values).filter(isFree);
    if (names.length === 0)
      return setError(
        doubts[0] ??
          i18n.t(
            "Nothing was found to fill in. Copy the part with the price, the areas and the rent.",
          ),
      );

    // An earlier listing's values go, or two offers would be mixed.
    const earlier = Object.keys(filled.texts).filter(
      (name) => !CHOICES[name] && isFree(name),
    );
    const written = form.fill(
      Object.fromEntries(
        [...earlier, ...names].map((name) => [name, values[name] ?? null]),
      ),
    );
    setFilled({ texts: written, doubts });
    setError(null);
    setIsOpen(false);
    Keyboard.dismiss();
  }

  if (isOpen)
    return (
      <Section>
        <PasteField
          autoFocus
          label={i18n.t("The listing's text and link")}
          action={i18n.t("Fill in the form")}
          error={error}
          onUse={fillFrom}
        />
      </Section>
    );

  const names = Object.keys(FILLED).filter((name) => filled.texts[name]);
  return (
    <>
      <Button
        label={i18n.t("Paste from a listing")}
        icon="content-paste"
        onPress={() => setIsOpen(true)}
      />
      {names.length > 0 && (
        <Callout
          icon="text-box-check-outline"
          message={i18n.t("Filled in. Check before you save:")}
          detail={names.map((name) => FILLED[name]).join(", ")}
        />
      )}
      {filled.doubts.map((doubt) => (
        <Callout key={doubt} message={doubt} />
      ))}
    </>
  );
}
