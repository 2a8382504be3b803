import { i18n } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { Platform } from "react-native";
import { colors } from "../Theme/theme";
import { IconButton } from "./IconButton";

function BackArrow() {
  const navigation = useNavigation();
  return (
    <IconButton
      role="link"
      label={i18n.t("Go back")}
      icon="arrow-left"
      color={colors.onPlum}
      onPress={() => navigation.goBack()}
    />
  );
}

/** A stack's `headerLeft`. In a browser the navigator's own arrow is 30 px wide and speaks English. */
export const headerLeft = Platform.select({
  web: ({ canGoBack }) => canGoBack && <BackArrow />,
});
