import { useNavigation } from "@react-navigation/native";
import { Icon } from "../Common/Controls/Icon";
import { ListRow } from "../Common/Lists/ListRow";
import { colors } from "../Common/Theme/theme";

/** A row of More. With `opens`, it leads to the screen of that name. */
export function MenuRow({ icon, opens, ...row }) {
  const navigation = useNavigation();
  const color = row.destructive ? colors.negative : colors.plum;

  return (
    <ListRow
      leading={<Icon name={icon} color={color} />}
      {...(opens && {
        trailing: <Icon name="chevron-right" />,
        onPress: () => navigation.navigate(opens),
      })}
      {...row}
    />
  );
}
