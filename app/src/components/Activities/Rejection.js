import { i18n } from "@acquisition-crm/core";
import { Text } from "react-native";
import { useDispatch, useSelector } from "react-redux";
import { addNote } from "../../actions/activities";
import { moveToStage } from "../../actions/properties";
import { selectProperty } from "../../reducers/deals";
import { Gone } from "../Common/Messages/Gone";
import { text } from "../Common/Theme/theme";
import { RemarkForm } from "./RemarkForm";

/** Moves a property to Rejected, with a reason. */
export function Rejection({ route }) {
  const dispatch = useDispatch();
  const { propertyId } = route.params;
  const property = useSelector((state) => selectProperty(state, propertyId));
  if (!property) return <Gone noun="property" />;

  // When another device has moved it meanwhile, there is no move to hold the reason.
  const reject = (remark) =>
    dispatch(
      property.stage === "rejected" && remark
        ? addNote(remark, { propertyId })
        : moveToStage(propertyId, "rejected", { remark }),
    );

  return (
    <RemarkForm
      field="remark"
      label={i18n.t("Reason")}
      action={i18n.t("Move to Rejected")}
      above={<Text style={text.strong}>{property.title}</Text>}
      onSave={reject}
    />
  );
}
