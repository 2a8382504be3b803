import { loadSpreadsheets } from "@acquisition-crm/core";
import { act, screen, waitFor } from "@testing-library/react-native";
import { Image } from "expo-image";
import { Linking, Share } from "react-native";
import { BROKER, newLink } from "../../test/support/crmEdits";
import {
  newContact,
  newDefect,
  newProperty,
  newUnit,
  newViewing,
} from "../../test/support/edits";
import {
  describePhoto,
  photoWithPosition,
} from "../../test/support/samplePhotos";
import { currentWorkspace } from "../src/services/session";
import {
  agree,
  fillIn,
  goBack,
  launchDemo,
  launchSignedIn,
  navigation,
  openTab,
  press,
  seed,
  stored,
} from "./support/app";
import { backend } from "./support/backend";
import { caches, disk, putInCache, urisUnder } from "./support/phone/disk";
import { systemFiles } from "./support/phone/documents";
import { awakeFor } from "./support/phone/keepAwake";
import { composeAsync, isAvailableAsync } from "./support/phone/mail";
import { shareSheet } from "./support/phone/sharing";

const property = newProperty({ title: "Haus 50% / Hof", country: "DE" });
const propertyId = property.id;
const viewing = newViewing({ propertyId });
const viewingId = viewing.id;

const go = (...route) => act(async () => navigation.navigate(...route));
const events = async () =>
  (await stored("Activity")).map(({ event }) => event).sort();
const picturesIn = (bytes) =>
  bytes.toString("latin1").split("/Subtype /Image").length - 1;
const outgoing = () => urisUnder(`${caches()}outgoing/`);

async function sharedFile() {
  await waitFor(() => expect(shareSheet.files).toHaveLength(1));
  await waitFor(() => expect(screen.queryByText("Cancel")).toBeNull());
  return shareSheet.files.pop();
}

async function addFile(facts) {
  const uri = putInCache(await photoWithPosition());
  return act(() =>
    currentWorkspace().uploads.add({ kind: "photo", ...facts, uri }),
  );
}

const seedDeal = () => seed(property, viewing, newUnit({ propertyId }));

describe("in the demo", () => {
  beforeEach(async () => {
    await launchDemo();
    await seedDeal();
  });

  test("the deal report goes to the share sheet with its photos, and is logged", async () => {
    await addFile({ viewingId, questionKey: "facade" });
    await addFile({ viewingId, questionKey: "facade" });
    await press(/^Haus 50%/);
    await press("Share");
    await screen.findByText("1 of 2 chosen");
    await press(/^Photos in the report/);
    await press("Photo 2", "checkbox");
    await goBack();
    await press("Deutsch", "radio");
    await press(/^Deal report/);

    const { name, mimeType, bytes } = await sharedFile();
    expect(name).toMatch(/^Objektbericht Haus 50 Hof [\d-]+\.pdf$/);
    expect(mimeType).toBe("application/pdf");
    expect(bytes.toString("latin1")).toMatch(/^%PDF.*%%EOF\s*$/s);
    expect(bytes.toString("latin1")).not.toMatch(/Exif|GPS/);
    // The two photos are alike, and are stored once beside the cover.
    expect(picturesIn(bytes)).toBe(2);

    await goBack();
    await openTab("Activities");
    expect(await screen.findByText("Shared the deal report")).toBeOnTheScreen();
  });

  test("a photo that is on no device yet is named as missing", async () => {
    const defect = newDefect({ propertyId });
    await seed(defect, {
      entity: "Media",
      id: viewingId,
      fields: { defectId: defect.id, kind: "photo" },
    });
    await go("Share", { propertyId });
    await press(/^Defect list/);
    expect(picturesIn((await sharedFile()).bytes)).toBe(0);
    expect(
      screen.getByText(/^1 photo is not on this device/),
    ).toBeOnTheScreen();
  });

  test("a defect keeps its place when its unit is deleted", async () => {
    const unit = newUnit({ propertyId, label: "Attic left" });
    await seed(unit, newDefect({ propertyId, unitId: unit.id }));
    await seed({ ...unit, fields: { deleted: true } });
    await go("Share", { propertyId });
    await press(/^Workbook/);
    const { bytes } = await sharedFile();
    const { Sheets } = (await loadSpreadsheets()).read(bytes);
    expect(Sheets.Works.B2.v).toBe("Attic left");
  });

  test("the summary has the limit only when it is switched on, and a dismissed one is not logged", async () => {
    const share = jest
      .spyOn(Share, "share")
      .mockResolvedValue({ action: Share.dismissedAction });
    await go("Share", { propertyId });
    await press(/^Summary/);
    await waitFor(() => expect(share).toHaveBeenCalledTimes(1));
    expect(await events()).toEqual([]);

    share.mockResolvedValue({ action: Share.sharedAction });
    await press(/^Include my limit/, "switch");
    await press(/^Summary/);
    await waitFor(async () =>
      expect(await events()).toEqual(["summaryShared"]),
    );
    expect(
      share.mock.calls.map(([{ message }]) => message.includes("My limit")),
    ).toEqual([false, true]);
  });

  test("a full phone shares nothing and says so, and only the last few files stay", async () => {
    await go("Share", { propertyId });
    for (let count = 0; count < 5; count += 1) {
      await press(/^Workbook/);
      expect((await sharedFile()).name).toMatch(/\.xlsx$/);
    }
    expect(outgoing()).toHaveLength(3);

    disk.isFull = true;
    await press(/^Workbook/);
    await screen.findByText(/^Nothing was shared\. This device is full/);
    expect(await events()).toHaveLength(5);
  });

  test("a photo is shared from the viewer without its position", async () => {
    const mediaId = await addFile({ viewingId, questionKey: "roof" });
    await go("Photo", {
      ownerField: "viewingId",
      ownerId: viewingId,
      questionKey: "roof",
      mediaId,
    });
    await press("Share photo");
    expect(await describePhoto((await sharedFile()).bytes)).toMatchObject({
      format: "jpeg",
      hasExif: false,
      hasXmp: false,
    });
    await waitFor(async () =>
      expect(await stored("Activity")).toMatchObject([
        { event: "photoShared", propertyId },
      ]),
    );
  });
});

describe("signed in", () => {
  beforeEach(async () => {
    await launchSignedIn();
    await seedDeal();
  });

  test("the map comes from the pictures' cache", async () => {
    const path = putInCache(await photoWithPosition(), "png").replace(
      "file://",
      "",
    );
    jest.spyOn(Image, "prefetch").mockResolvedValue(false);
    jest.spyOn(Image, "getCachePathAsync").mockResolvedValue(path);
    await seed({
      ...property,
      fields: { lat: 52.5, lng: 13.4, precision: "house" },
    });
    await go("Share", { propertyId });
    await press(/^Deal report/);
    expect(picturesIn((await sharedFile()).bytes)).toBe(1);
  });

  test("deleting the account removes what was shared", async () => {
    await go("Share", { propertyId });
    await press(/^Workbook/);
    await sharedFile();
    expect(outgoing()).toHaveLength(1);
    await goBack();
    await openTab("More");
    await press(/^Delete account/);
    await agree("Delete account");
    await screen.findByRole("button", { name: "Try demo" });
    expect(outgoing()).toEqual([]);
  });

  describe("an e-mail", () => {
    const contact = newContact(BROKER);

    async function sendWith(attachment) {
      await go("EmailCompose", { contactId: contact.id });
      await fillIn({ Subject: "Unterlagen" });
      await press(/^Attachment/);
      await press(attachment);
      await press("Send");
    }
    beforeEach(() => seed(contact, newLink(property, contact)));

    test("takes a report of a linked property, and logs both", async () => {
      await sendWith(/^Defect list/);
      await waitFor(async () => expect(await events()).toHaveLength(2));
      expect(composeAsync.mock.calls[0][0].attachments).toEqual(outgoing());
      expect(outgoing()[0]).toMatch(/Defect%20list.*\.pdf$/);
      expect(await stored("Activity", { propertyId })).toMatchObject([
        { event: "defectListShared", contactId: contact.id },
      ]);
    });

    test("without a composer hands over a document under its name, and says to attach it", async () => {
      const bytes = Buffer.from("%PDF-1.4 exposé %%EOF");
      systemFiles.picked = [{ name: "Exposé 1/2.pdf", bytes }];
      await go("Property", { propertyId });
      await press("Add document");
      await screen.findByText("Exposé 1/2.pdf");
      isAvailableAsync.mockResolvedValue(false);
      await sendWith(/^Exposé/);
      expect(await sharedFile()).toMatchObject({
        name: "Exposé 1 2.pdf",
        bytes,
      });
      await screen.findByText(/Attach Exposé 1 2\.pdf to the message yourself/);
      expect(Linking.openURL).toHaveBeenCalledWith(
        expect.stringMatching(/^mailto:/),
      );
    });

    test("logs a document without a copy of its name, which erasing would miss", async () => {
      const bytes = Buffer.from("%PDF-1.4 lease %%EOF");
      systemFiles.picked = [{ name: "Lease Kaya.pdf", bytes }];
      await go("Property", { propertyId });
      await press("Add document");
      await screen.findByText("Lease Kaya.pdf");
      await sendWith(/^Lease/);
      await openTab("Activities");
      await screen.findByText("Shared Lease Kaya.pdf");
      expect(JSON.stringify(await stored("Activity"))).not.toMatch(/Kaya/);
    });
  });

  describe("the export", () => {
    const EMPTY_ZIP = Buffer.concat([
      Buffer.concat([Buffer.from("PK\x05\x06")], 22),
      Buffer.from(JSON.stringify({ files: 0, unsent: 3, lost: 1 })),
    ]);

    function serveExport(zip) {
      const { transport } = backend;
      backend.transport = async (request) => {
        if (!request.path.startsWith("/account/export"))
          return transport(request);
        const body = request.path.endsWith("/size") ? { bytes: 0 } : zip;
        return { status: 200, headers: {}, body };
      };
    }

    test("is offered by Delete account, goes to the share sheet, and says what it lacks", async () => {
      serveExport(EMPTY_ZIP);
      await openTab("More");
      await press(/^Delete account/);
      await agree("Export first");
      await press("Export my data");

      expect(await sharedFile()).toMatchObject({
        mimeType: "application/zip",
        bytes: EMPTY_ZIP,
      });
      expect(
        screen.getByText(/^3 files have not been uploaded/),
      ).toBeOnTheScreen();
      expect(screen.getByText(/^The server has lost 1 file/)).toBeOnTheScreen();
      expect(backend.requests).not.toContain("DELETE /account");
      expect(awakeFor.size).toBe(0);
    });

    test("that is cut short is not handed on", async () => {
      serveExport(Buffer.from("PK\x03\x04 and then the connection ended"));
      await go("ExportData");
      await press("Export my data");
      await screen.findByText("Nothing was exported.");
      expect(shareSheet.files).toEqual([]);
    });

    test("offline names the changes that wait, and the cause", async () => {
      backend.failure = "network";
      await seed(newContact());
      await go("ExportData");
      await press("Export my data");
      await screen.findByText("The server could not be reached.");
      expect(
        screen.getByText(/not reached the server, so the export lacks/),
      ).toBeOnTheScreen();
    });
  });
});
