import { i18n } from "@acquisition-crm/core";
import { useDispatch } from "react-redux";
import { retryOp } from "../../actions/syncStatus";
import { Button } from "../Common/Controls/Button";
import { ListRow } from "../Common/Lists/ListRow";

// The entities whose stored name means nothing to the person.
const NOUNS = {
  CalcInputs: "Calculation",
  Answer: "Viewing answer",
  Media: "Photo or voice note",
  PropertyContact: "Link to a contact",
};

/** A change that the server refused, with its reason. */
export function FailedOpRow({ op }) {
  const dispatch = useDispatch();
  const { title, name, label, text } = op.record;
  const what = [NOUNS[op.entity] ?? op.entity, title ?? name ?? label ?? text];

  return (
    <ListRow
      title={what.filter(Boolean).join(": ")}
      detail={op.reason}
      control={
        <Button
          mode="text"
          label={i18n.t("Retry")}
          onPress={() => dispatch(retryOp(op.id))}
        />
      }
    />
  );
}
