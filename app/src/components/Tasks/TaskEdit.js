import {
  calendarDateOf,
  formatAddress,
  i18n,
  newId,
  taskProblems,
} from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { useMemo, useState } from "react";
import { useDispatch, useSelector } from "react-redux";
import { saveEdits } from "../../actions/records";
import {
  selectContacts,
  selectPropertiesByTitle,
} from "../../reducers/contacts";
import { selectRecord } from "../../reducers/records";
import { Button } from "../Common/Controls/Button";
import { DeleteButton } from "../Common/Controls/DeleteButton";
import { describeContact } from "../Deal/describeContact";
import { FormField } from "../Common/Forms/FormField";
import { valuesOf } from "../Common/Forms/formValues";
import { Gone } from "../Common/Messages/Gone";
import { Page } from "../Common/Layout/Page";
import { PickerField } from "../Common/Forms/PickerField";
import { Section } from "../Common/Layout/Section";
import { useEditForm } from "../Common/Forms/useEditForm";
import { DateField } from "./DateField";

const FIELDS = ["title", "dueDate", "propertyId", "contactId"];

const describeProperty = (property) => ({
  id: property.id,
  title: property.title,
  detail: formatAddress(property),
});

function RecordPicker({ select, describe, ...field }) {
  const records = useSelector(select);
  const options = useMemo(() => records.map(describe), [records, describe]);
  return <PickerField options={options} {...field} />;
}

export function TaskEdit({ route }) {
  const taskId = route.params?.taskId;
  const task = useSelector((state) => selectRecord(state, "Task", taskId));
  return taskId && !task ? <Gone noun="task" /> : <TaskForm task={task} />;
}

function TaskForm({ task }) {
  const dispatch = useDispatch();
  const navigation = useNavigation();
  const [id] = useState(task?.id ?? newId);
  const form = useEditForm({
    initial: valuesOf(task ?? { dueDate: calendarDateOf(new Date()) }, FIELDS),
    validate: taskProblems,
  });

  const close = () => navigation.goBack();
  const save = form.submit(({ values, changes }) => {
    const fields = task ? changes : { ...values, status: "open" };
    return dispatch(saveEdits({ entity: "Task", id, fields }));
  }, close);

  return (
    <Page
      footer={<Button mode="contained" label={i18n.t("Save")} onPress={save} />}
    >
      <Section>
        <FormField
          form={form}
          name="title"
          label={i18n.t("Title")}
          autoFocus={!task}
        />
        <FormField
          form={form}
          name="dueDate"
          label={i18n.t("Due date")}
          as={DateField}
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
        />
      </Section>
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
