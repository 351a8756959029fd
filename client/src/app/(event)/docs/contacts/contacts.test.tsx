import { act, screen, waitFor } from "@testing-library/react-native";
import { setStringAsync } from "expo-clipboard";
import { getDocumentAsync } from "expo-document-picker";
import { openURL } from "expo-linking";
import { go } from "@/lib/navigation";
import {
  answerCalls,
  EVENT,
  launchSignedIn,
  press,
  queuedRequests,
  receiveRows,
  rowOf,
  type,
} from "../../../../../test/app";

jest.mock("expo-document-picker", () => ({ getDocumentAsync: jest.fn() }));
jest.mock("react-native-webview", () => ({ WebView: "WebView" }));
// Node's own refuses a part that names a file by its address.
globalThis.FormData = jest.requireActual("react-native/Libraries/Network/FormData").default;

const NUMBER = "+49 (0)30 2312-5001";
const anna = rowOf("contacts", {
  name: "Anna Müller",
  phones: [
    { label: "Fax", value: "030 23125999" },
    { label: "Mobile", value: NUMBER },
  ],
  emails: [{ value: "anna?bcc=x@crew.example" }],
  visibleRoles: ["management", "staff"],
});

async function openContacts(role) {
  await launchSignedIn({ role, rows: { contacts: [anna] } });
  await act(async () => go("docs", { tab: "contacts" }));
}

test("Staff call, text, mail and copy offline, and lose a contact that becomes hidden", async () => {
  await openContacts("staff");
  await type("Name or number", "23125001");
  await press("Call Anna Müller");
  await press(/^Anna Müller/);
  await press(`Text ${NUMBER}`);
  await press(/^Write to/);
  await press(`Copy ${NUMBER}`);
  expect(openURL.mock.calls.flat()).toEqual([
    "tel:+493023125001",
    "sms:+493023125001",
    "mailto:anna%3Fbcc%3Dx@crew.example",
  ]);
  expect(setStringAsync).toHaveBeenCalledWith(NUMBER);
  expect(screen.queryByText("Edit")).toBeNull();

  await receiveRows({}, { contacts: [{ id: anna.id, version: anna.version + 100 }] });
  await waitFor(() => expect(screen.queryByText("Anna Müller")).toBeNull());
});

test("an edit queues only what changed, and a change of rights names its version", async () => {
  await openContacts("management");
  await press(/^Anna Müller/);
  await press("Edit");
  await type("Tags", "Site, Night shift,");
  await press("Add phone number");
  await press("Emergency number", "checkbox");
  await press("Save");
  await waitFor(async () =>
    expect((await queuedRequests()).map(({ body }) => body)).toEqual([
      { tags: ["Site", "Night shift"], emergency: true, baseVersion: anna.version },
    ]),
  );
});

test("an import without a connection says so, and goes on with Retry", async () => {
  getDocumentAsync.mockResolvedValue({
    assets: [{ uri: "file:///a.vcf", name: "a.vcf", size: 9 }],
  });
  await launchSignedIn();
  await act(async () => go("contactImport"));
  await press("Choose file");
  await screen.findByText(/a\.vcf: The server cannot be reached/);
  const findings = { columns: [], questions: [], skipped: [], warnings: [], sample: [] };
  answerCalls({
    [`POST /events/${EVENT.id}/imports/contacts?preview=true`]: () => [
      200,
      { ...findings, imported: 3, merged: 0 },
    ],
  });
  await press("Retry");
  expect(await screen.findByText("3 new contacts")).toBeTruthy();
});
