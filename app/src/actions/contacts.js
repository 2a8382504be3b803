import {
  Problem,
  i18n,
  linkId,
  mailtoUrl,
  telUrl,
} from "@acquisition-crm/core";
import { selectContact } from "../reducers/contacts";
import { noticeShown, problemShown } from "../reducers/notice";
import * as mailComposer from "../services/device/mailComposer";
import { openInOtherApp } from "../services/device/otherApp";
import { shareFile } from "../services/device/outgoingFiles";
import { logged } from "./activities";
import { attempt, deleteRecord, saveEdits } from "./records";

const link = (propertyId, contactId) => ({
  entity: "PropertyContact",
  id: linkId(propertyId, contactId),
  // The same id serves again after an unlink.
  fields: { propertyId, contactId, deleted: false },
});

export const linkContact = (propertyId, contactId) =>
  saveEdits(link(propertyId, contactId));

export const unlinkContact = (propertyId, contactId) =>
  deleteRecord("PropertyContact", linkId(propertyId, contactId));

/** Creates or changes a contact, and links it to the property if one is given. */
export const saveContact = (id, fields, propertyId) =>
  saveEdits(
    { entity: "Contact", id, fields },
    ...(propertyId ? [link(propertyId, id)] : []),
  );

/** Opens the dialer and logs the call, on the property too if one is given. */
export const callContact = (contact, propertyId) => async (dispatch) => {
  const url = telUrl(contact.phone);
  if (!url)
    return dispatch(
      problemShown(
        i18n.t("Not dialled. Enter one number, such as +49 30 1234567"),
      ),
    );
  try {
    await openInOtherApp(url);
  } catch {
    // On iOS, declining the system's own question ends here as well.
    return dispatch(noticeShown(i18n.t("No call was started.")));
  }
  const { id: contactId, name } = contact;
  dispatch(saveEdits(logged("called", { contactId, propertyId, name })));
};

async function handOver(message, dispatch) {
  if (await mailComposer.hasMailComposer())
    return mailComposer.composeMail(message);
  // A mailto link carries no file, so the person gets it first.
  if (message.attachment) {
    await shareFile(message.attachment);
    dispatch(
      problemShown(
        i18n.t(
          "Your mail app cannot take the file from here. Attach {name} to the message yourself.",
          { name: message.attachment.name },
        ),
      ),
    );
  }
  await openInOtherApp(mailtoUrl(message)).catch((cause) => {
    throw new Problem(i18n.t("No mail app is set up on this device."), {
      cause,
    });
  });
  return "written";
}

/**
 * Hands a draft to the mail app and logs it on return. Resolves to whether it was logged, which
 * may be never. The Activity takes the draft's id, so a second try adds no second entry.
 */
export const sendMail = (draft) => async (dispatch, getState) => {
  const { id, contactId, propertyId, subject, body, attachment } = draft;
  const { name, email: address } = selectContact(getState(), contactId);
  let outcome;

  const worked = await dispatch(
    attempt(i18n.t("The e-mail ran into a problem."), async ({ records }) => {
      outcome = await handOver(
        { address, subject, body, attachment },
        dispatch,
      );
      if (outcome === "cancelled") return;
      const event = outcome === "sent" ? "mailSent" : "mailWritten";
      const mail = { name, subject: subject.trim(), remark: body.trim() };
      await records.save([
        logged(event, { contactId, propertyId, ...mail }, id),
        ...(attachment
          ? [
              logged(attachment.event, {
                contactId,
                propertyId: attachment.propertyId,
                documentId: attachment.documentId,
              }),
            ]
          : []),
      ]);
    }),
  );
  return worked && outcome !== "cancelled";
};
