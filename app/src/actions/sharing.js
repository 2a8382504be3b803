// Handing reports and photos to the share sheet. Each is logged under the property's Activities.
import {
  PHOTO,
  calendarDateOf,
  datedFileName,
  dealSummary,
  i18n,
} from "@acquisition-crm/core";
import { noticeShown, problemShown } from "../reducers/notice";
import { selectUploadProperty } from "../reducers/uploads";
import {
  shareFile,
  shareText,
  writeOutgoing,
} from "../services/device/outgoingFiles";
import { logged } from "./activities";
import { attempt } from "./records";
import { bareJpegsOf, loadReportSource, makeReport } from "./reports";

const attemptSharing = (work) => attempt(i18n.t("Nothing was shared."), work);

export const warnOfMissingPhotos = (count) => (dispatch) =>
  count > 0 &&
  dispatch(
    problemShown(
      i18n.t(
        "{count, plural, one {# photo is not on this device and could not be fetched. The report names it as missing.} other {# photos are not on this device and could not be fetched. The report names them as missing.}}",
        { count },
      ),
    ),
  );

/** `kind` is "dealReport", "defectList" or "workbook". */
export const shareReport = (kind, propertyId, options, job) => (dispatch) =>
  dispatch(
    attemptSharing(async ({ records }) => {
      const file = await dispatch(makeReport(kind, propertyId, options, job));
      if (!file) return;
      dispatch(warnOfMissingPhotos(file.missing));
      await shareFile(file);
      await records.save([logged(`${kind}Shared`, { propertyId })]);
    }),
  );

export const shareSummary = (propertyId, options) => (dispatch) =>
  dispatch(
    attemptSharing(async ({ records }) => {
      const source = await dispatch(loadReportSource(propertyId));
      const outcome = await shareText(dealSummary(source, options));
      if (outcome === "dismissed") return;
      if (outcome === "copied")
        dispatch(
          noticeShown(
            i18n.t("The summary is copied. Paste it into your message."),
          ),
        );
      await records.save([logged("summaryShared", { propertyId })]);
    }),
  );

/** `signal` aborts when the person has left the photo while it was being fetched. */
export const sharePhoto = (photo, signal) => (dispatch, getState) =>
  dispatch(
    attemptSharing(async ({ records, uploads }) => {
      const propertyId = selectUploadProperty(getState(), photo).id;
      const [bytes] = await bareJpegsOf(await uploads.fileUri(photo), [PHOTO]);
      if (signal.aborted) return;
      const day = calendarDateOf(new Date(photo.capturedAt ?? Date.now()));
      const name = datedFileName([i18n.t("Photo")], day, "jpg");
      const uri = await writeOutgoing({ name, bytes });
      await shareFile({ uri, name, type: "image/jpeg" });
      await records.save([logged("photoShared", { propertyId })]);
    }),
  );
