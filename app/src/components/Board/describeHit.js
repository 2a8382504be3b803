import { QUESTIONS, describeActivity, i18n } from "@acquisition-crm/core";
import { GENERAL_QUESTION } from "../../reducers/media";
import { format } from "../Common/Text/format";
import { activityIcon } from "../Deal/activityIcon";
import { KIND_NAMES } from "../Media/kinds";

const FILE_ICONS = {
  photo: "image-outline",
  voice: "microphone",
  document: "file-document-outline",
};

const KINDS = {
  Activity: (activity) => ({
    icon: activityIcon(activity),
    kind: `${describeActivity(activity, format).kind} · ${format.date(activity.at)}`,
  }),
  Answer: ({ questionKey }) => ({
    icon: "clipboard-text-outline",
    kind: QUESTIONS[questionKey],
  }),
  Defect: () => ({ icon: "hammer-wrench", kind: i18n.t("Defect") }),
  Media: ({ kind }) => ({
    icon: FILE_ICONS[kind] ?? FILE_ICONS.document,
    kind: KIND_NAMES[kind],
  }),
  Offer: () => ({ icon: "handshake-outline", kind: i18n.t("Offer") }),
  Task: ({ status }) =>
    status === "done"
      ? { icon: "check-circle", kind: i18n.t("Done task") }
      : { icon: "circle-outline", kind: i18n.t("Task") },
  UnitVisit: () => ({ icon: "door-open", kind: i18n.t("Unit") }),
};

function placeOf({ record, path }, propertyId) {
  const { Activity, Task, Offer, Defect, Unit, UnitVisit, Viewing } = path;
  const screen = (name, params) => ({
    name,
    params: { propertyId, ...params },
  });
  if (Activity)
    return { name: "ActivityEdit", params: { activityId: record.id } };
  if (Task) return { name: "TaskEdit", params: { taskId: record.id } };
  if (Offer) return screen("OfferEdit", { offerId: Offer.id });
  if (Defect) return screen("DefectEdit", { defectId: Defect.id });
  if (Unit) return screen("UnitEdit", { unitId: Unit.id });
  if (!Viewing) return screen("Property");
  if (UnitVisit)
    return screen("FlatVisit", {
      viewingId: Viewing.id,
      unitId: UnitVisit.unitId,
    });
  return screen("Viewing", {
    viewingId: Viewing.id,
    step: record.questionKey ?? GENERAL_QUESTION,
  });
}

/**
 * A text that the search found: `{ icon, kind, about, place }`. `place` is the screen that shows
 * it, as `{ name, params }`.
 */
export function describeHit(hit) {
  const { entity, record, path } = hit;
  const { propertyId } =
    Object.values(path).find((each) => each.propertyId) ?? {};
  return {
    ...KINDS[entity](record),
    about: { propertyId, contactId: record.contactId },
    place: placeOf(hit, propertyId),
  };
}
