import type { Page } from "@playwright/test";
import { analyzeSample } from "./fixtures/analyses";
import { downloadFile, getButton } from "./fixtures/controls";
import { chooseFile, createFile, createRecording, readSample, uploadRecording } from "./fixtures/recordings";
import { addFollowUpVisit, createSubject } from "./fixtures/subjects";
import { expect, expectAccessible, test, type Api } from "./harness";

const Z_SCORE_TABLE_START = "Z Scored FFT Absolute Power\n\n\tDelta\tTheta\n";

async function openEmptyStep(page: Page, api: Api) {
  await page.goto(`/patient/qeeg/${(await createSubject(api)).id}`);
}

async function openRecording(page: Page, api: Api, file = readSample("frontal_theta")) {
  const recording = await createRecording(api, file);
  await page.goto(`/patient/qeeg/${recording.subject_id}`);
  return recording;
}

test("an upload shows its summary, findings and maps, and completes the draft", async ({ page, logInAs }) => {
  await openEmptyStep(page, (await logInAs("user")).api);
  await expect(page.getByRole("button", { name: "Next" })).toBeDisabled();

  await chooseFile(page, readSample("frontal_theta"));

  const card = page.getByRole("article", { name: "frontal_theta.tdt" });
  await expect(card.getByLabel("Recording date")).toHaveValue("2026-07-21");
  await expect(card.getByRole("combobox", { name: "Eyes condition" })).toHaveText("Eyes open");
  await expect(card.getByRole("definition")).toContainText(["7,030", "211", "19 / 19"]);
  await expect(card.getByText("Increased absolute theta power, bilateral frontal")).toBeVisible();
  await expect(card.getByRole("button", { name: "Relative alpha power" })).toBeVisible();
  await expect(page.getByText(/S-\d{6}/)).toBeVisible();
  await expectAccessible(page);
  await page.getByRole("link", { name: "Next" }).click();
  await expect(page).toHaveURL(/patient\/analysis/);
});

test("an invalid file name is corrected in one click", async ({ page, logInAs }) => {
  await openEmptyStep(page, (await logInAs("user")).api);

  await chooseFile(page, { ...readSample("frontal_theta"), name: "Kim EC-1.tdt" });
  await expect(page.getByRole("alert")).toContainText("only Korean and English letters, digits and underscores");
  await page.getByRole("button", { name: "Upload as Kim_EC_1.tdt" }).click();

  await expect(page.getByRole("article", { name: "Kim_EC_1.tdt" })).toBeVisible();
});

test("each kind of bad file gets its own message", async ({ page, logInAs }) => {
  await openRecording(page, (await logInAs("user")).api);
  const createTable = (rows: string) => createFile("export.tdt", Z_SCORE_TABLE_START + rows);

  for (const [file, expectedMessage] of [
    [createFile("export.edf", "1"), "Only tdt, txt, and csv files can be uploaded."],
    [createFile("export.tdt", ""), "The file is empty."],
    [createFile("export.tdt", Buffer.alloc(20 * 2 ** 20 + 1, "1")), "larger than 20 MB"],
    [createFile("export.tdt", "PK\x03\x04"), "This is not a text file."],
    [createTable("F3\t1\n"), "Line 4 (F3) has fewer values"],
    [createTable("F3\t1\t2\t3\n"), "Line 4 (F3) has more values"],
    [createTable("F3\t1\t<b>{{line}}</b>\n"), "Line 4 has “<b>{{line}}</b>” where a z-score should be."],
    [createTable("T3\t1\t2\nT7\t1\t2\n"), "Line 5 gives a z-score for the second time (T7)."],
    [readSample("artifacts", (text) => text.split("\n", 1500).join("\n")), "The file is cut off at line 1500"],
    [readSample("frontal_theta"), "This subject already has the same file, as frontal_theta.tdt."],
  ] as const) {
    await chooseFile(page, file);
    await expect(page.getByRole("alert")).toContainText(expectedMessage);
  }

  await expect(page.getByRole("article")).toHaveCount(1);
});

test("dropping two files asks for one at a time", async ({ page, logInAs }) => {
  await openEmptyStep(page, (await logInAs("user")).api);
  const dataTransfer = await page.evaluateHandle(() => {
    const transfer = new DataTransfer();
    for (const name of ["a.csv", "b.csv"]) transfer.items.add(new File([name], name));
    return transfer;
  });

  await page.getByText("Drop a QEEG file here").dispatchEvent("drop", { dataTransfer });

  await expect(page.getByRole("alert")).toHaveText("Upload one file at a time.");
});

test("a subject with five recordings takes another only after a deletion", async ({ page, logInAs }) => {
  const { api } = await logInAs("user");
  const { id } = await createSubject(api);
  for (const name of "abcde") await uploadRecording(api, id, createFile(`${name}.csv`, name));
  await page.goto(`/patient/qeeg/${id}`);
  await expect(page.getByText("You can register up to 5 items.")).toBeVisible();

  await page.getByRole("button", { name: "Delete a.csv" }).click();
  await page.getByRole("alertdialog").getByRole("button", { name: "Delete" }).click();
  await chooseFile(page, createFile("f.csv", "f"));

  await expect(page.getByRole("heading", { level: 3 })).toHaveText(["f.csv", "e.csv", "d.csv", "c.csv", "b.csv"]);
});

test("deleting a recording names its report first", async ({ page, logInAs }) => {
  const { subject } = await analyzeSample((await logInAs("user")).api);
  await page.goto(`/patient/qeeg/${subject.id}`);

  await page.getByRole("button", { name: "Delete frontal_theta.tdt" }).click();

  await expect(page.getByRole("alertdialog")).toContainText(/Its report of .+ will be deleted too/);
});

test("the date, eyes condition and visit can be corrected after a refused save", async ({ page, logInAs }) => {
  const { api } = await logInAs("user");
  const { subject_id } = await createRecording(api);
  const { visits } = await addFollowUpVisit(api, subject_id, "2026-09-01");
  await page.goto(`/patient/qeeg/${subject_id}`);
  await page.getByRole("combobox", { name: "Eyes condition" }).click();
  await page.getByRole("option", { name: "Eyes closed" }).click();
  await page.getByRole("combobox", { name: "Visit" }).click();
  await page.getByRole("option", { name: "Sep 1, 2026" }).click();
  await page.getByLabel("Recording date").fill("1999-01-01");
  await page.getByRole("button", { name: "Save" }).click();
  await expect(page.getByRole("alert")).toContainText("before the subject's year of birth");

  await page.getByLabel("Recording date").fill("2026-08-30");
  await page.getByRole("button", { name: "Save" }).click();

  await expect(page.getByText("Aug 30, 2026 · Eyes closed")).toBeVisible();
  expect((await api.get(`/subjects/${subject_id}/recordings`)).items[0].visit_id).toBe(visits[0].id);
});

test("a recording that is months from its visit says so", async ({ page, logInAs }) => {
  await openRecording(page, (await logInAs("user")).api, readSample("frontal_theta_followup"));

  await expect(page.getByText("The recording is more than 30 days from its visit")).toBeVisible();
});

test("Next opens the last upload, although another recording has a later date", async ({ page, logInAs }) => {
  const { api } = await logInAs("user");
  const { subject_id } = await createRecording(api, readSample("frontal_theta_followup"));
  const { id } = await uploadRecording(api, subject_id, readSample("frontal_theta"));
  await page.goto(`/patient/qeeg/${subject_id}`);

  await page.getByRole("link", { name: "Next" }).click();

  await expect(page).toHaveURL(`/patient/analysis/${subject_id}?recording=${id}`);
});

test("a mismatch stays visible after it is confirmed", async ({ page, logInAs }) => {
  await openRecording(page, (await logInAs("user")).api, readSample("diffuse_beta"));

  await page.getByRole("button", { name: "Yes, it is this subject's" }).click();

  const alert = page.getByRole("status").filter({ hasText: "Confirmed as this subject's file" });
  await expect(alert.getByRole("listitem")).toContainText(["for age 42.24", "gender as female"]);
});

test("a file that another subject has links to that subject", async ({ page, logInAs }) => {
  const { api } = await logInAs("user");
  const first = await createRecording(api);
  await openRecording(page, api);

  await page.getByRole("link", { name: /^S-\d+$/ }).click();

  await expect(page).toHaveURL(`/patient/qeeg/${first.subject_id}`);
});

test("quality warnings and skipped parts are named", async ({ page, logInAs }) => {
  const edit = (text: string) =>
    `${text.replace("02:04", "00:45").replaceAll("O2", "Oz")}\nTraumatic Brain Injury\n\nScore\t1\n`;

  await openRecording(page, (await logInAs("user")).api, readSample("frontal_theta", edit));

  await expect(page.getByText("lasts only 45 seconds")).toBeVisible();
  await expect(page.getByText("These channels have no z-scores: O2.")).toBeVisible();
  await expect(page.getByText("Unknown sections: Traumatic Brain Injury")).toBeVisible();
  await expect(page.getByText("10-20 system: Oz")).toBeVisible();
});

for (const [description, file, expectedAdvice] of [
  ["age 0", readSample("frontal_theta", (text) => text.replace("24.35", "0.00")), "Enter the birth date in NeuroGuide"],
  ["no z-scores", createFile("raw.tdt", "FP1\tFP2\n1.5\t2.5\n"), "with the “Z Scored FFT” tables selected"],
] as const) {
  test(`a file with ${description} gets advice instead of findings`, async ({ page, logInAs }) => {
    await openRecording(page, (await logInAs("user")).api, file);

    await expect(page.getByRole("article")).toContainText(expectedAdvice);
    await expect(page.getByRole("article")).not.toContainText(/finding/i);
  });
}

for (const [description, file] of [
  ["a CSV with semicolons", createFile("표.csv", '\uFEFF채널;Theta\r\n"F3;F4";1,5\r\n')],
  ["a UTF-16 text file", createFile("table.txt", Buffer.from("\uFEFF채널\tTheta\r\nF3;F4\t1,5\r\n", "utf16le"))],
] as const) {
  test(`${description} is previewed as a table and downloads unchanged`, async ({ page, logInAs }) => {
    await openRecording(page, (await logInAs("user")).api, file);
    await expect(page.getByRole("cell")).toHaveText(["채널", "Theta", "F3;F4", "1,5"]);
    await expectAccessible(page);

    const { content } = await downloadFile(getButton(page, `Download ${file.name}`));

    expect(content).toEqual(file.buffer);
  });
}

test("root sees a user's findings but not the original file", async ({ page, logInAs, createAccount }) => {
  const { subject_id } = await createRecording((await createAccount("user")).api);
  await logInAs("root");

  await page.goto(`/qbb_admin/patient/qeeg/${subject_id}`);

  await expect(page.getByText("Increased absolute theta power")).toBeVisible();
  await expect(page.getByRole("button", { name: /Download|preview/ })).toHaveCount(0);
});
