import { i18n } from "@acquisition-crm/core";
import { StyleSheet, View } from "react-native";
import { useDispatch, useSelector } from "react-redux";
import { keepDealOnDevice } from "../../actions/deviceSpace";
import { selectKeptDeal } from "../../reducers/uploads";
import { Icon } from "../Common/Controls/Icon";
import { ListRow } from "../Common/Lists/ListRow";
import { colors } from "../Common/Theme/theme";

function describe(status) {
  if (!status)
    return i18n.t("Fetches all its photos, voice notes and documents.");
  const { here, total, fetching } = status;
  if (fetching)
    return i18n.t("Fetching: {here} of {total} are here", { here, total });
  return here < total
    ? i18n.t("{here} of {total} are here. The rest follows when it can.", {
        here,
        total,
      })
    : i18n.t("All its files open without reception.");
}

export function KeepOnDevice({ propertyId }) {
  const dispatch = useDispatch();
  const status = useSelector((state) => selectKeptDeal(state, propertyId));

  return (
    <View style={styles.top}>
      <ListRow
        role="checkbox"
        aria-checked={Boolean(status)}
        title={i18n.t("Keep on this device")}
        detail={describe(status)}
        trailing={
          <Icon
            name={status ? "checkbox-marked" : "checkbox-blank-outline"}
            color={colors.plum}
          />
        }
        onPress={() => dispatch(keepDealOnDevice(propertyId, !status))}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  top: {
    borderTopWidth: StyleSheet.hairlineWidth,
    borderColor: colors.hairline,
  },
});
