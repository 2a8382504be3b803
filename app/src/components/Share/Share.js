import { LANGUAGES, i18n } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { useState } from "react";
import { useDispatch, useSelector } from "react-redux";
import { shareReport, shareSummary } from "../../actions/sharing";
import { selectProperty } from "../../reducers/deals";
import { Choices } from "../Common/Controls/Choices";
import { Icon } from "../Common/Controls/Icon";
import { Page } from "../Common/Layout/Page";
import { Section } from "../Common/Layout/Section";
import { ListRow } from "../Common/Lists/ListRow";
import { Gone } from "../Common/Messages/Gone";
import { format } from "../Common/Text/format";
import { colors } from "../Common/Theme/theme";
import { ReportProgress } from "./JobProgress";
import { reportKinds } from "./reportKinds";
import { useJob } from "./useJob";
import { useReportPhotos } from "./useReportPhotos";

// The whole row is the switch, since a bare one is too small for a thumb.
function SwitchRow({ value, onChange, ...row }) {
  return (
    <ListRow
      {...row}
      role="switch"
      aria-checked={value}
      trailing={
        <Icon
          name={value ? "toggle-switch" : "toggle-switch-off-outline"}
          size={44}
          color={value ? colors.plum : colors.muted}
        />
      }
      onPress={() => onChange(!value)}
    />
  );
}

function PhotosRow({ propertyId }) {
  const navigation = useNavigation();
  const { photos, chosenIds } = useReportPhotos(propertyId);
  if (photos.length === 0) return null;

  return (
    <ListRow
      title={i18n.t("Photos in the report")}
      detail={i18n.t("{chosen} of {total} chosen", {
        chosen: chosenIds.length,
        total: photos.length,
      })}
      trailing={<Icon name="chevron-right" />}
      onPress={() => navigation.navigate("ReportPhotos", { propertyId })}
    />
  );
}

export function Share({ route }) {
  const dispatch = useDispatch();
  const { propertyId } = route.params;
  const exists = useSelector((state) =>
    Boolean(selectProperty(state, propertyId)),
  );
  const job = useJob();
  // The switches are off at every visit, since the last reader may have been a partner.
  const [options, setOptions] = useState({
    language: i18n.locale,
    locale: format.locale,
    withLimit: false,
    withNotes: false,
  });
  const option = (name) => ({
    value: options[name],
    onChange: (value) => setOptions({ ...options, [name]: value }),
  });
  const share = (kind) =>
    job.run((running) =>
      dispatch(
        kind === "summary"
          ? shareSummary(propertyId, options)
          : shareReport(kind, propertyId, options, running),
      ),
    );
  if (!exists) return <Gone noun="property" />;

  return (
    <Page footer={job.running && <ReportProgress job={job} />}>
      <Section>
        <Choices
          label={i18n.t("Written in")}
          options={LANGUAGES}
          {...option("language")}
        />
      </Section>
      <Section flush>
        {Object.entries(reportKinds()).map(
          ([kind, { icon, title, detail }]) => (
            <ListRow
              key={kind}
              title={title}
              detail={detail}
              leading={<Icon name={icon} color={colors.plum} />}
              trailing={<Icon name="share-variant" size={20} />}
              disabled={Boolean(job.running)}
              onPress={() => share(kind)}
            />
          ),
        )}
      </Section>
      <Section flush>
        <PhotosRow propertyId={propertyId} />
        <SwitchRow
          title={i18n.t("Include my limit")}
          detail={i18n.t("Never in the defect list")}
          {...option("withLimit")}
        />
        <SwitchRow
          title={i18n.t("Include private notes")}
          detail={i18n.t(
            "Comments, captions and transcripts, in the deal report",
          )}
          {...option("withNotes")}
        />
      </Section>
    </Page>
  );
}
