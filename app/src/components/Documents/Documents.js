import { i18n } from "@acquisition-crm/core";
import { StyleSheet, View } from "react-native";
import { useDispatch, useSelector } from "react-redux";
import { addDocuments } from "../../actions/documents";
import { selectInDemo } from "../../reducers/session";
import { selectPicking } from "../../reducers/uploads";
import { selectViewings } from "../../reducers/viewings";
import { Button } from "../Common/Controls/Button";
import { Section } from "../Common/Layout/Section";
import { ShortList } from "../Common/Lists/ShortList";
import { space } from "../Common/Theme/theme";
import { PickingProgress } from "../Media/PickingProgress";
import { useMediaOf } from "../Media/useMediaOf";
import { DocumentRow } from "./DocumentRow";
import { KeepOnDevice } from "./KeepOnDevice";

const SHOWN_AT_FIRST = 4;

/** A property's documents, and whether this device keeps all its files. */
export function Documents({ propertyId }) {
  const dispatch = useDispatch();
  const { document: documents } = useMediaOf({ propertyId });
  const inDemo = useSelector(selectInDemo);
  const isPicking = useSelector((state) => Boolean(selectPicking(state)));
  const wasViewed = useSelector(
    (state) => selectViewings(state, propertyId).length > 0,
  );
  const hasDocuments = documents.length > 0;

  return (
    <Section flush title={hasDocuments ? i18n.t("Documents") : undefined}>
      <ShortList
        items={documents}
        first={documents.slice(0, SHOWN_AT_FIRST)}
        renderItem={(media) => <DocumentRow key={media.id} media={media} />}
      />
      <View style={styles.progress}>
        <PickingProgress ownerId={propertyId} />
      </View>
      <Button
        mode="text"
        icon="paperclip"
        label={i18n.t("Add document")}
        disabled={isPicking}
        onPress={() => dispatch(addDocuments(propertyId))}
      />
      {!inDemo && (hasDocuments || wasViewed) && (
        <KeepOnDevice propertyId={propertyId} />
      )}
    </Section>
  );
}

const styles = StyleSheet.create({ progress: { paddingHorizontal: space.l } });
