import { excerptOf, searchedTextOf } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { memo } from "react";
import { StyleSheet, Text } from "react-native";
import { Avatar } from "../Common/Lists/Avatar";
import { ListRow } from "../Common/Lists/ListRow";
import { colors } from "../Common/Theme/theme";
import { useNames } from "../Deal/useNames";
import { useDocument } from "../Documents/useDocument";
import { describeHit } from "./describeHit";

/** A text that the search found, with its matching words marked. It opens the text's place. */
export const HitRow = memo(function HitRow({ hit, words }) {
  const document = useDocument(hit.record);
  const navigation = useNavigation();
  const { icon, kind, about, place } = describeHit(hit);
  const { property, contact } = useNames(about);
  const excerpt = excerptOf(searchedTextOf(hit.entity, hit.record), words);
  const open = () =>
    hit.record.kind === "document"
      ? document.open()
      : navigation.navigate(place.name, place.params);

  return (
    <>
      <ListRow
        whole
        title={excerpt.map(({ text, matches }, index) => (
          <Text key={index} style={matches ? styles.match : styles.plain}>
            {text}
          </Text>
        ))}
        detail={[kind, property, contact].filter(Boolean).join(" · ")}
        leading={<Avatar icon={icon} size={36} />}
        onPress={open}
      />
      {document.preview}
    </>
  );
});

const styles = StyleSheet.create({
  plain: { fontWeight: "400" },
  match: { backgroundColor: colors.cautionTint },
});
