import {
  createAuthorization,
  createSentDocument,
  createSignedAuthorization,
  getDocument,
  uploadDocument,
  uploadDocumentFile,
} from "@nidelle/dev/testing/documentFixtures";
import { createChild, createEnrolledChild } from "@nidelle/dev/testing/fixtures";
import { createDepartedChild } from "@nidelle/dev/testing/privacyFixtures";
import { screen } from "@testing-library/react-native";
import { launchSignedInApp } from "../../../../jest/device";
import { openFamilyPaperwork } from "../../../../jest/home";
import { fillField, openMenuEntry, pressButton, pressElement, waitUntilAbsent } from "../../../../jest/interactions";
import { setUpTestServer } from "../../../../jest/server";
import { drawSignature, signPreviewedDocument } from "../../../../jest/signatures";

const server = setUpTestServer();

async function previewPendingDocument() {
  const fixture = await createEnrolledChild(server);
  const { id } = await createSentDocument(fixture, [fixture.guardianClient]);
  await launchSignedInApp(server, fixture.guardian);
  await pressButton("Parent handbook");
  return { ...fixture, documentId: id };
}

describe("preview", () => {
  it("reports that a PDF is not ready, and shows it once storage returns", async () => {
    const fixture = await createEnrolledChild(server);
    await server.setStorageAvailable(false);
    const { title } = await createAuthorization(fixture);
    await launchSignedInApp(server, fixture.guardian);
    await pressButton(title);
    await screen.findByText("The PDF isn’t ready yet");

    await server.setStorageAvailable(true);
    await server.runPendingJobs();

    expect(await screen.findByText(/at zoom 1/)).toBeOnTheScreen();
  });

  it("zooms in", async () => {
    await previewPendingDocument();

    await pressButton("Zoom in");

    expect(await screen.findByText(/at zoom 1.5/)).toBeOnTheScreen();
  });
});

describe("signature", () => {
  it("signs a pending document from the family's Home", async () => {
    const { managerClient, documentId } = await previewPendingDocument();

    await signPreviewedDocument();

    expect((await getDocument(managerClient, documentId)).status).toBe("signed");
  });

  it("signs with a typed name", async () => {
    const { managerClient, documentId } = await previewPendingDocument();
    await pressButton("Sign");

    await pressElement("radio", "Type my name");
    await fillField("Your full name", "Sophie Tremblay");
    await pressButton("Confirm my signature");

    await screen.findByText("Your signature is saved.");
    expect((await getDocument(managerClient, documentId)).signatures).toMatchObject([{ typedName: "Sophie Tremblay" }]);
  });

  it("shows a manager a typed name that the PDF's font cannot print", async () => {
    const fixture = await createEnrolledChild(server);
    const { id, version } = await createSentDocument(fixture, [fixture.guardianClient]);
    await fixture.guardianClient.post(`/documents/${id}/sign`).send({ version, typedName: "ሰላም" });
    await launchSignedInApp(server, fixture.manager);

    await openMenuEntry("Documents");
    await pressButton("Parent handbook");

    expect(await screen.findByText("Typed name: ሰላም")).toBeOnTheScreen();
  });

  it("refuses a cleared drawing", async () => {
    await previewPendingDocument();
    await pressButton("Sign");
    await drawSignature();

    await pressButton("Clear");
    await pressButton("Confirm my signature");

    expect(await screen.findByText("Draw your signature in the box.")).toBeOnTheScreen();
  });

  it("stops when the document changes before the confirmation", async () => {
    const { managerClient, documentId } = await previewPendingDocument();
    await pressButton("Sign");

    await managerClient.patch(`/documents/${documentId}`).send({ mediaId: await uploadDocumentFile(managerClient) });

    expect(await screen.findByRole("button", { name: "Read the new version" })).toBeOnTheScreen();
  });

  it("declines with a reason", async () => {
    const { managerClient, documentId } = await previewPendingDocument();

    await pressButton("Decline");
    await fillField("Reason", "The dates are wrong");
    await pressButton("Decline to sign");

    await screen.findByText("Your answer was sent.");
    expect((await getDocument(managerClient, documentId)).signers[0].declineReason).toBe("The dates are wrong");
  });

  it("lets the manager remind those who have not signed, from Home", async () => {
    const fixture = await createEnrolledChild(server);
    await createSentDocument(fixture, [fixture.guardianClient]);
    await launchSignedInApp(server, fixture.manager);

    await pressButton("1 document awaiting signature");
    await pressButton("Parent handbook");
    await pressButton("Send a reminder");

    expect(await screen.findByText(/Reminded on March 10, 2027/)).toBeOnTheScreen();
  });
});

describe("document centre", () => {
  it("marks a departed child in the owner picker", async () => {
    await launchSignedInApp(server, (await createDepartedChild(server)).manager);
    await openMenuEntry("Documents");
    await pressButton("Add a document");

    await pressButton("Choose");

    expect(await screen.findByText("No longer enrolled")).toBeOnTheScreen();
  });

  it("uploads a PDF and sends it to a guardian", async () => {
    await launchSignedInApp(server, (await createEnrolledChild(server)).manager);
    await openMenuEntry("Documents");

    await pressButton("Add a document");
    await pressButton("Choose a PDF");
    await screen.findByRole("button", { name: "Clear: File" });
    await pressButton("Choose");
    await pressButton("Léa Tremblay");
    await pressButton("Save");
    await pressButton("Send for signature");
    await pressElement("checkbox", "Sophie Tremblay");
    await pressButton("Send");

    expect(await screen.findByText("Has not signed")).toBeOnTheScreen();
  });

  it("assigns a guardian's upload to their only child", async () => {
    const { guardian, managerClient, child } = await createEnrolledChild(server);
    await launchSignedInApp(server, guardian);
    await openFamilyPaperwork("All documents");

    await pressButton("Add a document");
    await pressButton("Choose a PDF");
    await screen.findByRole("button", { name: "Clear: File" });
    await pressButton("Save");
    await screen.findByText("View the document");

    expect((await managerClient.get("/documents")).body.items).toMatchObject([{ ownerId: child.id }]);
  });

  it("renames a document", async () => {
    const fixture = await createEnrolledChild(server);
    await uploadDocument(fixture);
    await launchSignedInApp(server, fixture.manager);
    await openMenuEntry("Documents");
    await pressButton("Parent handbook");

    await pressButton("Edit");
    await fillField("Title", "Family guide");
    await pressButton("Save");

    expect(await screen.findByText("Family guide")).toBeOnTheScreen();
  });

  it("searches by title", async () => {
    const fixture = await createEnrolledChild(server);
    await uploadDocument(fixture);
    await uploadDocument(fixture, { title: "Carnet de santé" });
    await launchSignedInApp(server, fixture.manager);
    await openMenuEntry("Documents");
    await screen.findByText("Parent handbook");

    await fillField("Search", "sante");

    await waitUntilAbsent("Parent handbook");
    expect(await screen.findByText("Carnet de santé")).toBeOnTheScreen();
  });
});

describe("authorizations", () => {
  it("requests an outing for a whole group", async () => {
    const { manager, managerClient, group } = await createEnrolledChild(server);
    await createChild(managerClient, { groupId: group.id, firstName: "Noah" });
    await launchSignedInApp(server, manager);
    await openMenuEntry("Authorizations");

    await pressButton("New request");
    await pressButton("Outing");
    await fillField("Destination", "Biodôme");
    await fillField("Date of the outing", "2027-03-19");
    await pressElement("checkbox", "Papillons");
    await pressButton("Send to the parents");

    expect(await screen.findAllByText("Outing authorization: Biodôme")).toHaveLength(2);
  });

  it("needs a new signature after the manager edits a signed authorization", async () => {
    const fixture = await createEnrolledChild(server);
    await createSignedAuthorization(fixture);
    await launchSignedInApp(server, fixture.manager);
    await openMenuEntry("Authorizations");
    await pressButton("Photo and video authorization");

    await pressButton("Edit");
    await pressElement("checkbox", "Newsletter for families");
    await pressButton("Save");

    expect(await screen.findByText("Has not signed")).toBeOnTheScreen();
  });

  it("lets a guardian withdraw", async () => {
    const fixture = await createEnrolledChild(server);
    await createSignedAuthorization(fixture);
    await launchSignedInApp(server, fixture.guardian);
    await openFamilyPaperwork("Authorizations");
    await pressButton("Photo and video authorization");

    await pressButton("Withdraw this authorization");
    await pressButton("Withdraw");

    expect(await screen.findByText(/Withdrawn by Sophie Tremblay/)).toBeOnTheScreen();
  });
});
