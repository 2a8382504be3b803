import { LANGUAGES, i18n } from "@acquisition-crm/core";
import { useDispatch, useSelector } from "react-redux";
import { chooseLanguage } from "../../actions/language";
import { selectLanguage } from "../../reducers/language";
import { Choices } from "../Common/Controls/Choices";
import { Section } from "../Common/Layout/Section";

const OF_DEVICE = "device";

export function Language() {
  const dispatch = useDispatch();
  const { chosen } = useSelector(selectLanguage);

  return (
    <Section>
      <Choices
        label={i18n.t("Language")}
        options={{ [OF_DEVICE]: i18n.t("As device"), ...LANGUAGES }}
        value={chosen ?? OF_DEVICE}
        onChange={(code) =>
          dispatch(chooseLanguage(code === OF_DEVICE ? null : code))
        }
      />
    </Section>
  );
}
