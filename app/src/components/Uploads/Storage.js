import { i18n } from "@acquisition-crm/core";
import { Text } from "react-native";
import { useDispatch, useSelector } from "react-redux";
import { freeUpSpace, keepDealOnDevice } from "../../actions/deviceSpace";
import { noticeShown } from "../../reducers/notice";
import { selectInDemo } from "../../reducers/session";
import { selectKeptProperties } from "../../reducers/uploads";
import { Button } from "../Common/Controls/Button";
import { IconButton } from "../Common/Controls/IconButton";
import { Page } from "../Common/Layout/Page";
import { Section } from "../Common/Layout/Section";
import { ListRow } from "../Common/Lists/ListRow";
import { ValueRow } from "../Common/Lists/ValueRow";
import { text } from "../Common/Theme/theme";
import { describeBytes } from "../Media/describeBytes";
import { useSpace } from "./useSpace";

function KeptDeals({ onChanged }) {
  const dispatch = useDispatch();
  const properties = useSelector(selectKeptProperties);
  if (properties.length === 0) return null;

  return (
    <Section flush title={i18n.t("Kept on this device")}>
      {properties.map(({ id, title }) => (
        <ListRow
          key={id}
          title={title}
          control={
            <IconButton
              label={i18n.t("Stop keeping {title}", { title })}
              icon="close"
              onPress={() =>
                dispatch(keepDealOnDevice(id, false)).then(onChanged)
              }
            />
          }
        />
      ))}
    </Section>
  );
}

export function Storage() {
  const dispatch = useDispatch();
  const inDemo = useSelector(selectInDemo);
  const [space, measure] = useSpace();
  if (!space) return null;
  const { used, waiting, freeable, limit } = space;

  async function freeUp() {
    const size = describeBytes(freeable);
    if (await dispatch(freeUpSpace()))
      dispatch(noticeShown(i18n.t("{size} freed", { size })));
    measure();
  }

  return (
    <Page>
      <Section>
        <Text style={text.price}>{describeBytes(used)}</Text>
        <Text style={text.muted}>
          {inDemo
            ? i18n.t("The demo uploads nothing, so every file stays here.")
            : i18n.t(
                "Uploaded files stay here up to {limit}, and those you have not opened for longest go first. They are fetched again when you open them.",
                { limit: describeBytes(limit) },
              )}
        </Text>
        {!inDemo && (
          <>
            <ValueRow
              label={i18n.t("Not uploaded yet")}
              value={describeBytes(waiting)}
            />
            <ValueRow
              label={i18n.t("Can be freed")}
              value={describeBytes(freeable)}
            />
            <Button
              mode="contained"
              label={i18n.t("Free up space")}
              disabled={freeable === 0}
              onPress={freeUp}
            />
          </>
        )}
      </Section>
      <KeptDeals onChanged={measure} />
    </Page>
  );
}
