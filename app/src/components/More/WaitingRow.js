import { i18n } from "@acquisition-crm/core";
import { useDispatch } from "react-redux";
import { retryOp } from "../../actions/syncStatus";
import { Button } from "../Common/Controls/Button";
import { ListRow } from "../Common/Lists/ListRow";
import { propertyOf, titleOf } from "../Common/Text/recordWords";

/** A change that has not reached the server. */
export function WaitingRow({ op }) {
  const dispatch = useDispatch();
  const details = [
    propertyOf(op)?.title,
    op.record.deleted && i18n.t("Deleted"),
    op.refusal && i18n.t("The server refused this. Correct it, or try again."),
  ];

  return (
    <ListRow
      title={titleOf(op)}
      detail={details.filter(Boolean).join(" · ")}
      control={
        op.refusal && (
          <Button
            mode="text"
            label={i18n.t("Retry")}
            onPress={() => dispatch(retryOp(op.id))}
          />
        )
      }
    />
  );
}
