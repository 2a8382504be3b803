import { LANGUAGES, i18n } from "@acquisition-crm/core";
import { useEffect, useState } from "react";
import { Text } from "react-native";
import { shallowEqual, useDispatch, useSelector } from "react-redux";
import { prepareAttachment } from "../../actions/attachments";
import { loadRecords } from "../../actions/records";
import { selectPropertiesOf } from "../../reducers/contacts";
import { selectProperty } from "../../reducers/deals";
import { selectMediaOf } from "../../reducers/media";
import { Choices } from "../Common/Controls/Choices";
import { PickerField } from "../Common/Forms/PickerField";
import { format } from "../Common/Text/format";
import { text } from "../Common/Theme/theme";
import { ReportProgress } from "./JobProgress";
import { reportKinds } from "./reportKinds";
import { useJob } from "./useJob";

/** The reports and documents of the property, or without one, of all that the contact is linked to. */
function useOptions({ propertyId, contactId }) {
  const dispatch = useDispatch();
  const properties = useSelector(
    (state) =>
      propertyId
        ? [selectProperty(state, propertyId)].filter(Boolean)
        : selectPropertiesOf(state, contactId),
    shallowEqual,
  );
  const documents = useSelector(
    (state) =>
      properties.flatMap(({ id }) => selectMediaOf(state, id).document),
    shallowEqual,
  );
  useEffect(() => {
    for (const { id } of properties)
      dispatch(loadRecords("Media", { propertyId: id }));
  }, [dispatch, properties]);

  const { summary, ...files } = reportKinds();
  return properties.flatMap(({ id, title: detail }) => [
    ...Object.entries(files).map(([kind, { title }]) => ({
      id: `${id}/${kind}`,
      title,
      detail,
      propertyId: id,
      kind,
    })),
    ...documents
      .filter((document) => document.propertyId === id)
      .map((document) => ({
        id: document.id,
        title: document.name,
        detail,
        propertyId: id,
        document,
      })),
  ]);
}

/**
 * An e-mail's attachment: its form `field`, and its `progress` while it is made. `prepare()` resolves
 * to the file, to undefined when none is chosen, and to null when the e-mail should not go.
 */
export function useAttachment(about) {
  const dispatch = useDispatch();
  const options = useOptions(about);
  const job = useJob();
  const [chosenId, setChosenId] = useState("");
  const [language, setLanguage] = useState(i18n.locale);
  const chosen = options.find(({ id }) => id === chosenId);

  const make = (running) =>
    dispatch(
      prepareAttachment(chosen, { language, locale: format.locale }, running),
    );

  return {
    prepare: async () => chosen && ((await job.run(make)) ?? null),
    progress: job.running && <ReportProgress job={job} />,
    field: options.length > 0 && (
      <>
        <PickerField
          label={i18n.t("Attachment")}
          searchLabel={i18n.t("Find an attachment")}
          clearLabel={i18n.t("Remove the attachment")}
          options={options}
          value={chosenId}
          onChange={setChosenId}
        />
        {chosen?.kind && (
          <>
            <Text style={text.muted}>
              {i18n.t("For {title}, without your limit and private notes.", {
                title: chosen.detail,
              })}
            </Text>
            <Choices
              label={i18n.t("Written in")}
              options={LANGUAGES}
              value={language}
              onChange={setLanguage}
            />
          </>
        )}
      </>
    ),
  };
}
