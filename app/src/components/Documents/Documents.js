import { i18n } from "@acquisition-crm/core";
import { StyleSheet, Text, View } from "react-native";
import { useDispatch, useSelector } from "react-redux";
import { addDocuments } from "../../actions/documents";
import { selectInDemo } from "../../reducers/session";
import { selectPicking } from "../../reducers/uploads";
import { Button } from "../Common/Controls/Button";
import { Section } from "../Common/Layout/Section";
import { space, text } from "../Common/Theme/theme";
import { PickingProgress } from "../Media/PickingProgress";
import { useMediaOf } from "../Media/useMediaOf";
import { DocumentRow } from "./DocumentRow";
import { KeepOnDevice } from "./KeepOnDevice";

/** A property's documents, and whether this device keeps all its files. */
export function Documents({ propertyId }) {
  const dispatch = useDispatch();
  const { document: documents } = useMediaOf({ propertyId });
  const inDemo = useSelector(selectInDemo);
  const isPicking = useSelector((state) => Boolean(selectPicking(state)));

  return (
    <Section flush title={i18n.t("Documents")}>
      {documents.map((media) => (
        <DocumentRow key={media.id} media={media} />
      ))}
      <View style={[styles.adding, documents.length > 0 && styles.belowRows]}>
        {documents.length === 0 && (
          <Text style={text.muted}>
            {i18n.t("Keep the exposé, the rent roll and plans here.")}
          </Text>
        )}
        <PickingProgress ownerId={propertyId} />
        <Button
          icon="paperclip"
          label={i18n.t("Add document")}
          disabled={isPicking}
          onPress={() => dispatch(addDocuments(propertyId))}
        />
      </View>
      {!inDemo && <KeepOnDevice propertyId={propertyId} />}
    </Section>
  );
}

const styles = StyleSheet.create({
  adding: { padding: space.l, paddingTop: 0, gap: space.m },
  belowRows: { paddingTop: space.l },
});
