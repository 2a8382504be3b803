import { QUESTIONS, QUESTION_KEYS, i18n } from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { useLayoutEffect, useRef, useState } from "react";
import { Keyboard, StyleSheet, View } from "react-native";
import { useDispatch } from "react-redux";
import { noteProgress } from "../../actions/viewingProgress";
import { finishViewing } from "../../actions/viewings";
import { GENERAL_QUESTION } from "../../reducers/media";
import { Button } from "../Common/Controls/Button";
import { format } from "../Common/Text/format";
import { Page } from "../Common/Layout/Page";
import { layout, space } from "../Common/Theme/theme";
import { ViewingLimit } from "../Defects/ViewingLimit";
import { CaptureBar } from "../Media/CaptureBar";
import { RecordingTime } from "../Media/RecordingTime";
import { useRecordingUntilLeft } from "../Media/useRecordingUntilLeft";
import { PositionLine } from "./PositionLine";
import { SUMMARY } from "./questions";
import { Step } from "./Step";
import { StepStrip } from "./StepStrip";
import { Summary } from "./Summary";

const PAGES = [...QUESTION_KEYS, SUMMARY];

export function Questionnaire({ property, viewing, progress, firstStep }) {
  const dispatch = useDispatch();
  const navigation = useNavigation();
  const isDraft = viewing.status === "draft";
  const [chosenStep, setChosenStep] = useState(
    PAGES.includes(firstStep) ? firstStep : null,
  );
  const finishing = useRef(false);
  const step = chosenStep ?? (isDraft ? (progress.step ?? PAGES[0]) : SUMMARY);
  const index = PAGES.indexOf(step);

  useRecordingUntilLeft(viewing.id);
  useLayoutEffect(
    () => navigation.setOptions({ title: property.title }),
    [navigation, property.title],
  );

  function goTo(next) {
    Keyboard.dismiss();
    setChosenStep(next);
    if (isDraft) dispatch(noteProgress(viewing.id, { step: next }));
  }

  const leave = () =>
    navigation.popTo("Property", {
      propertyId: property.id,
      screen: "Viewings",
    });

  async function finish() {
    if (finishing.current) return;
    finishing.current = true;
    if (await dispatch(finishViewing(viewing, format))) leave();
    else finishing.current = false;
  }

  const isReport = !isDraft && step === SUMMARY;
  const questionKey = step === SUMMARY ? GENERAL_QUESTION : step;
  const position = { property, viewing, locating: progress.locating };
  const mainAction =
    step === SUMMARY
      ? { label: i18n.t("Finish"), onPress: finish }
      : { label: i18n.t("Next"), onPress: () => goTo(PAGES[index + 1]) };

  const footer = isReport ? (
    <>
      <RecordingTime stoppable />
      <Button mode="contained" label={i18n.t("Close")} onPress={leave} />
    </>
  ) : (
    <>
      <CaptureBar
        yieldToKeyboard
        place={{ viewingId: viewing.id, questionKey }}
        label={QUESTIONS[questionKey]}
      />
      <View style={styles.buttons}>
        <Button
          label={i18n.t("Back")}
          disabled={index === 0}
          onPress={() => goTo(PAGES[index - 1])}
          style={layout.fill}
        />
        <Button mode="contained" style={styles.main} {...mainAction} />
      </View>
    </>
  );

  return (
    <Page
      // Each page starts at its top.
      key={step}
      header={
        !isReport && (
          <>
            <StepStrip viewingId={viewing.id} step={step} onChoose={goTo} />
            <ViewingLimit
              propertyId={property.id}
              viewingId={viewing.id}
              questionKey={step === SUMMARY ? null : step}
            />
          </>
        )
      }
      footer={footer}
    >
      {step === SUMMARY ? (
        <Summary {...position} onEdit={goTo} onDeleted={leave} />
      ) : (
        <>
          {!chosenStep && progress.locating && <PositionLine {...position} />}
          <Step
            viewing={viewing}
            questionKey={step}
            onSummary={() => goTo(SUMMARY)}
          />
        </>
      )}
    </Page>
  );
}

const styles = StyleSheet.create({
  buttons: { flexDirection: "row", gap: space.s },
  main: { flex: 2 },
});
