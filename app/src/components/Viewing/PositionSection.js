import { i18n, judgePosition } from "@acquisition-crm/core";
import { useDispatch } from "react-redux";
import { adoptPosition, removePosition } from "../../actions/position";
import { noticeShown } from "../../reducers/notice";
import { Button } from "../Common/Controls/Button";
import { useConfirm } from "../Common/Messages/ConfirmProvider";
import { Section } from "../Common/Layout/Section";
import { ValueRow } from "../Common/Lists/ValueRow";
import { PositionLine, lengthOf } from "./PositionLine";

function StoredPosition({ property, viewing, verdict }) {
  const dispatch = useDispatch();
  const confirm = useConfirm();
  const { lat, lng } = viewing;

  async function adopt() {
    if (await dispatch(adoptPosition(property, viewing)))
      dispatch(
        noticeShown(i18n.t("The property’s map now shows this position.")),
      );
  }

  async function remove() {
    const isAdopted = property.lat === lat && property.lng === lng;
    const agreed = await confirm({
      title: i18n.t("Remove the position?"),
      message: `It leaves this viewing on all your devices, and cannot be taken again.${isAdopted ? " The property keeps it as its own." : ""}`,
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
