import { i18n, judgePosition } from "@acquisition-crm/core";
import { useDispatch } from "react-redux";
import {
  adoptPosition,
  removePosition,
  returnToAddress,
} from "../../actions/position";
import { Button } from "../Common/Controls/Button";
import { useConfirm } from "../Common/Messages/ConfirmProvider";
import { Section } from "../Common/Layout/Section";
import { ValueRow } from "../Common/Lists/ValueRow";
import { PositionLine, lengthOf } from "./PositionLine";

function StoredPosition({ property, viewing, verdict }) {
  const dispatch = useDispatch();
  const confirm = useConfirm();
  const { lat, lng } = viewing;

  const isAdopted = property.lat === lat && property.lng === lng;

  async function adopt() {
    const agreed =
      !verdict.wrongBuilding ||
      (await confirm({
        title: i18n.t("Move the property by {length}?", {
          length: lengthOf(verdict.distance),
        }),
        message: i18n.t(
          "This viewing started far from the property’s address. Move it only if you were at the building.",
        ),
        action: i18n.t("Move"),
      }));
    if (agreed) dispatch(adoptPosition(property, viewing));
  }

  async function remove() {
    const agreed = await confirm({
      title: i18n.t("Remove the position?"),
      message: isAdopted
        ? i18n.t(
            "It is removed on all your devices, and cannot be taken again. The property keeps it as its own.",
          )
        : i18n.t(
            "It is removed on all your devices, and cannot be taken again.",
          ),
      action: i18n.t("Remove"),
      destructive: true,
    });
    if (agreed) dispatch(removePosition(viewing.id));
  }

  return (
    <>
      <ValueRow
        label={i18n.t("Coordinates")}
        value={`${lat.toFixed(5)}, ${lng.toFixed(5)}`}
      />
      {verdict.distance !== null && (
        <ValueRow
          label={
            verdict.propertyIsExact
              ? i18n.t("From the property")
              : i18n.t("From its rough position")
          }
          value={lengthOf(verdict.distance)}
        />
      )}
      {verdict.locatesProperty && (
        <Button
          label={i18n.t("Use as the property's position")}
          onPress={adopt}
        />
      )}
      {isAdopted && (
        <Button
          label={i18n.t("Go by the address again")}
          onPress={() => dispatch(returnToAddress(property))}
        />
      )}
      <Button
        mode="text"
        destructive
        label={i18n.t("Remove position")}
        onPress={remove}
      />
    </>
  );
}

export function PositionSection({ property, viewing, locating }) {
  const verdict = judgePosition(viewing, property);

  return (
    <Section title={i18n.t("Position")}>
      <PositionLine property={property} viewing={viewing} locating={locating} />
      {verdict && (
        <StoredPosition
          property={property}
          viewing={viewing}
          verdict={verdict}
        />
      )}
    </Section>
  );
}
