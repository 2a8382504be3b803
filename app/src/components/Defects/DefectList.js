import { QUESTIONS, currencyOf, i18n } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { memo } from "react";
import { Text, View } from "react-native";
import { useSelector } from "react-redux";
import { selectProperty } from "../../reducers/deals";
import { Avatar } from "../Common/Lists/Avatar";
import { ListRow } from "../Common/Lists/ListRow";
import { format } from "../Common/Text/format";
import { text } from "../Common/Theme/theme";
import { ShortList } from "../Common/Lists/ShortList";
import { MediaThumbnail } from "../Media/MediaThumbnail";
import { useMediaOf } from "../Media/useMediaOf";
import { TIMINGS, defectName } from "./defectWords";
import { useUnitLabel } from "./useUnitLabel";

const PICTURE = 40;
const AT_FIRST = 5;

function Picture({ defectId }) {
  const { photo, voice } = useMediaOf({ defectId });
  return photo.length > 0 ? (
    <View aria-hidden>
      <MediaThumbnail plain media={photo.at(-1)} size={PICTURE} />
    </View>
  ) : (
    <Avatar
      icon={voice.length > 0 ? "microphone-outline" : "hammer-wrench"}
      size={PICTURE}
    />
  );
}

const DefectRow = memo(function DefectRow({ defect }) {
  const navigation = useNavigation();
  const { id: defectId, propertyId, unitId, questionKey, cost, when } = defect;
  const currency = useSelector((state) =>
    currencyOf(selectProperty(state, propertyId)?.country),
  );
  const unitLabel = useUnitLabel(propertyId, unitId);
  const price =
    cost == null ? i18n.t("No cost yet") : format.money(cost, currency);

  return (
    <ListRow
      title={defectName(defect)}
      detail={
        <>
          <Text style={cost != null && when === "now" && text.figure}>
            {price}
          </Text>
          {[
            "",
            when === "later" && TIMINGS.later,
            unitLabel ?? QUESTIONS[questionKey],
          ]
            .filter((part) => typeof part === "string")
            .join(" · ")}
        </>
      }
      leading={<Picture defectId={defectId} />}
      onPress={() =>
        navigation.navigate("DefectEdit", { propertyId, defectId })
      }
    />
  );
});

/** Rows for a flush Section, the newest first. */
export function DefectList({ defects }) {
  const newestFirst = [...defects].reverse();
  return (
    <ShortList
      items={newestFirst}
      first={newestFirst.slice(0, AT_FIRST)}
      renderItem={(defect) => <DefectRow key={defect.id} defect={defect} />}
    />
  );
}
