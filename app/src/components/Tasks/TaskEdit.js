import {
  calendarDateOf,
  formatAddress,
  i18n,
  newId,
  taskProblems,
} from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { useMemo, useState } from "react";
import { useWatch } from "react-hook-form";
import { Platform, StyleSheet } from "react-native";
import { useDispatch, useSelector } from "react-redux";
import { addToCalendar } from "../../actions/calendar";
import { saveTask } from "../../actions/tasks";
import {
  selectContacts,
  selectContactsOf,
  selectPropertiesByTitle,
} from "../../reducers/contacts";
import { selectProperty } from "../../reducers/deals";
import { selectRecord } from "../../reducers/records";
import { Button } from "../Common/Controls/Button";
import { DeleteButton } from "../Common/Controls/DeleteButton";
import { DateField } from "../Common/Forms/DateField";
import { FormField } from "../Common/Forms/FormField";
import { valuesOf } from "../Common/Forms/formValues";
import { PickerField } from "../Common/Forms/PickerField";
import { useEditForm } from "../Common/Forms/useEditForm";
import { Page } from "../Common/Layout/Page";
import { Section } from "../Common/Layout/Section";
import { Gone } from "../Common/Messages/Gone";
import { AboutRows } from "../Deal/AboutRows";
import { describeContact } from "../Deal/describeContact";
import { useNames } from "../Deal/useNames";

const FIELDS = ["title", "dueDate", "dueTime", "propertyId", "contactId"];

const describeProperty = (property) => ({
  id: property.id,
  title: property.title,
  detail: formatAddress(property),
});

// A deleted record is no option any more, but the field still names it.
function RecordPicker({ select, describe, chosenName, ...field }) {
  const records = useSelector(select);
  const { value } = field;
  const options = useMemo(() => {
    const live = records.map(describe);
    const isDeleted = chosenName && !live.some(({ id }) => id === value);
    return isDeleted ? [{ id: value, title: chosenName }, ...live] : live;
  }, [records, describe, chosenName, value]);
  return <PickerField options={options} {...field} />;
}

// A viewing is planned with the property's agent, or with its only contact.
function useProposal({ kind, propertyId, contactId }) {
  const property = useSelector((state) => selectProperty(state, propertyId));
  const people = useSelector((state) =>
    selectContactsOf(state, property?.id ?? ""),
  );
  const task = {
    dueDate: calendarDateOf(new Date()),
    propertyId: property?.id,
    contactId,
  };
  if (kind !== "viewing" || !property) return task;

  const agent = people.find(({ role }) => role === "agent");
  return {
    ...task,
    kind,
    title: i18n.t("Viewing"),
    contactId: (agent ?? (people.length === 1 ? people[0] : null))?.id,
  };
}

export function TaskEdit({ route }) {
  const { taskId, ...about } = route.params ?? {};
  const task = useSelector((state) => selectRecord(state, "Task", taskId));
  const proposal = useProposal(about);
  return taskId && !task ? (
    <Gone noun="task" />
  ) : (
    <TaskForm task={task} proposal={proposal} />
  );
}

function TaskForm({ task, proposal }) {
  const dispatch = useDispatch();
  const navigation = useNavigation();
  const [id] = useState(task?.id ?? newId);
  const form = useEditForm({
    initial: valuesOf(task ?? proposal, FIELDS),
    validate: taskProblems,
  });
  const [propertyId, contactId] = useWatch({
    control: form.control,
    name: ["propertyId", "contactId"],
  });
  const names = useNames({ propertyId, contactId });

  const close = () => navigation.goBack();
  const store = ({ values, changes }) =>
    dispatch(saveTask(id, task ? changes : { ...values, kind: proposal.kind }));

  return (
    <Page
      footer={
        <Button
          mode="contained"
          label={i18n.t("Save")}
          onPress={form.submit(store, close)}
        />
      }
    >
      <Section>
        <FormField
          form={form}
          name="title"
          label={i18n.t("Title")}
          autoFocus={!task && !proposal.title}
          // It wraps, so that a long title can be read, but the return key adds no line.
          multiline
          blurOnSubmit
          submitBehavior="blurAndSubmit"
          inputStyle={styles.title}
        />
        <FormField
          form={form}
          name="dueDate"
          label={i18n.t("Due date")}
          as={DateField}
        />
        <FormField
          form={form}
          name="dueTime"
          label={i18n.t("Time")}
          as={DateField}
          mode="time"
          optional
        />
        <FormField
          form={form}
          name="propertyId"
          label={i18n.t("Property")}
          searchLabel={i18n.t("Find a property")}
          clearLabel={i18n.t("Clear property")}
          as={RecordPicker}
          select={selectPropertiesByTitle}
          describe={describeProperty}
          chosenName={names.property}
        />
        <FormField
          form={form}
          name="contactId"
          label={i18n.t("Contact")}
          searchLabel={i18n.t("Find a contact")}
          clearLabel={i18n.t("Clear contact")}
          as={RecordPicker}
          select={selectContacts}
          describe={describeContact}
          chosenName={names.contact}
        />
        <Button
          icon="calendar-plus"
          label={i18n.t("Add to calendar")}
          onPress={form.submit(store, () => {
            close();
            dispatch(addToCalendar(id));
          })}
        />
      </Section>
      {task && <AboutRows propertyId={propertyId} contactId={contactId} />}
      {task && (
        <DeleteButton
          entity="Task"
          id={id}
          message={i18n.t("{title} is deleted on all your devices.", {
            title: task.title,
          })}
          onDeleted={close}
        />
      )}
    </Page>
  );
}

const styles = StyleSheet.create({
  // The phones grow a field with its text by themselves.
  title: {
    minHeight: 0,
    ...Platform.select({ web: { fieldSizing: "content" } }),
  },
});
