import { isInGermany } from "@acquisition-crm/core";
import { AncillaryParts } from "./AncillaryParts";
import { useControls, useIsOpen } from "./contexts";
import { Input } from "./Input";
import { useFigures } from "./useFigures";

const FOLD = "ancillaryParts";

/** The deal's ancillary costs, which in Germany can be worked out from the federal state. */
export function DealAncillaryCosts() {
  const { setOpen } = useControls();
  const isOpen = useIsOpen(FOLD);
  const [property, inputs, defaults] = useFigures((page) => [
    page.property,
    page.inputs,
    page.defaults,
  ]);
  const { id } = property;

  return (
    <>
      <Input field="ancillaryPct" />
      {isInGermany(property) && (
        <AncillaryParts
          target={{ entity: "CalcInputs", id, propertyId: id }}
          record={inputs}
          sources={{ property, defaults }}
          isOpen={isOpen}
          onToggle={(opens) => setOpen(FOLD, opens)}
        />
      )}
    </>
  );
}
