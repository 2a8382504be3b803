import { useDispatch } from "react-redux";
import { showLimitOf } from "../../actions/calculation";
import { Icon } from "../Common/Controls/Icon";
import { ListRow } from "../Common/Lists/ListRow";
import { colors } from "../Common/Theme/theme";

/** A row that makes `scenario` the one whose limit the rest of the app shows. */
export function LimitChoice({ scenario, isChosen, ...row }) {
  const dispatch = useDispatch();
  return (
    <ListRow
      role="radio"
      aria-checked={isChosen}
      leading={
        <Icon
          name={isChosen ? "radiobox-marked" : "radiobox-blank"}
          color={colors.plum}
        />
      }
      onPress={() => isChosen || dispatch(showLimitOf(scenario))}
      {...row}
    />
  );
}
