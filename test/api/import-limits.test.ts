import { strFromU8, strToU8, unzipSync, zipSync } from "fflate";
import { beforeAll, expect, test } from "vitest";

import { MB } from "@/config/limits";

import { as, rest } from "../support/call";
import { csv, formOf, xlsx } from "../support/sheets";
import { makeWorld } from "../support/world";

let world;
beforeAll(async () => {
  world = await makeWorld();
});

const send = (file) =>
  rest(
    world.admin,
    `POST /tasks/import/${world.project.proposal_id}`,
    formOf({ file }),
  );
const numbered = (count, line) =>
  Array.from({ length: count }, (_, n) => line(n));

/** A sound workbook with more XML after its rows. */
async function withRows(xml, title = "One") {
  const file = await xlsx({ Plan: [["Title", "Due"], [title]] });
  const parts = unzipSync(new Uint8Array(await file.arrayBuffer()));
  const path = "xl/worksheets/sheet1.xml";
  parts[path] = strToU8(
    strFromU8(parts[path]).replace("</sheetData>", `${xml}</sheetData>`),
  );
  return Buffer.from(zipSync(parts, { level: 1 }));
}

async function understated() {
  const bytes = await withRows(" ".repeat(40 * MB));
  // The unpacked size stands 22 bytes before the name in the archive's directory.
  bytes.writeUInt32LE(1000, bytes.lastIndexOf("xl/worksheets/sheet1.xml") - 22);
  return bytes;
}

test.each([
  [
    "unpacks huge",
    () => withRows(" ".repeat(40 * MB)),
    413,
    /unpacks to more than the limit of 32 MB/,
  ],
  ["understates its size", understated, 400, /damaged/],
  [
    "fills a far-away cell",
    () => withRows('<row r="1048576"><c r="XFD1048576"><v>1</v></c></row>'),
    413,
    /Cell XFD1048576/,
  ],
  [
    "has a far-away formula",
    () => withRows('<row r="1048576"><c r="XFD1048576"><f>1</f></c></row>'),
    413,
    /Cell XFD1048576/,
  ],
  [
    "names a far-away row",
    () => withRows('<row r="4000000000"/>'),
    413,
    /spans more than/,
  ],
  ["spells a row oddly", () => withRows('<row r="4e9"/>'), 400, /damaged/],
  [
    "spans a vast grid",
    () => withRows('<row r="40000"><c r="ZZ40000"><v>1</v></c></row>'),
    413,
    /spans more than/,
  ],
  [
    "repeats one long text",
    () =>
      withRows(
        numbered(
          2000,
          (n) => `<row r="${n + 3}"><c r="A${n + 3}" t="s"><v>2</v></c></row>`,
        ).join(""),
        "x".repeat(30_000),
      ),
    413,
    /unpacks/,
  ],
  [
    "has a broken formula",
    () =>
      withRows(
        '<row r="3"><c r="A3" t="s"><v>2</v></c><c r="B3" t="e"><v>#REF!</v></c></row>',
      ),
    400,
    /^Row 3, column “Due”: “#REF!”/,
  ],
])("a small workbook that %s is refused", async (_, make, status, message) => {
  const bytes = await make();
  expect(bytes.length).toBeLessThan(MB);
  expect(await send(new File([bytes], "book.xlsx"))).toMatchObject({
    status,
    body: { message: expect.stringMatching(message) },
  });
});

async function withFormula(cell) {
  const bytes = await withRows(
    `<row r="3"><c r="A3" t="s"><v>2</v></c>${cell}</row>`,
  );
  return as(world.admin).imports.previewTasks({
    proposal_id: world.project.proposal_id,
    file: new File([bytes], "book.xlsx"),
  });
}

test.each([
  '<c r="B3"><f>TODAY()+7</f></c>',
  '<c r="B3"><f>TODAY()+7</f><v /></c>',
  '<c s="0" r="B3" t="n"><f>TODAY()+7</f><v></v></c>',
  '<c r="B3">\n<f t="shared" si="0"/>\n</c>',
])("a formula that was never worked out is named: %j", async (cell) => {
  expect((await withFormula(cell)).problems).toEqual([
    { row: 3, column: "Due", cause: expect.stringMatching(/no saved result/) },
  ]);
});

test.each([
  ["gave empty text", '<c r="B3" t="str"><f>IF(A3="",1,"")</f><v></v></c>'],
  ["gave a date", '<c r="B3"><f>TODAY()+7</f><v>46470</v></c>'],
])("a formula that %s is no obstacle", async (_, cell) => {
  expect(await withFormula(cell)).toMatchObject({ problems: [], count: 2 });
});

test("formatting that runs to the sheet's last row is no obstacle", async () => {
  const bytes = await withRows('<row r="1048576"><c r="XFD1048576"/></row>');
  expect((await send(new File([bytes], "book.xlsx"))).body.added).toBe(1);
});

test("a file past a limit is refused with the limit's name", async () => {
  const long = await send(
    csv("Title", ...numbered(10_001, (n) => `Task ${n}`)),
  );
  expect([long.status, long.body.message]).toEqual([
    413,
    expect.stringContaining("10,000 rows"),
  ]);
  const large = await send(
    new File([Buffer.alloc(10 * MB + 1, "a")], "large.csv"),
  );
  expect([large.status, large.body.message]).toEqual([
    413,
    expect.stringContaining("10 MB"),
  ]);
});

test(
  "another tenant's board keeps answering while 10,000 rows are imported",
  { timeout: 120_000 },
  async () => {
    const other = await makeWorld();
    const file = csv(
      "Title,Stage,Due date,Assignees,Labels",
      ...numbered(10_000, (n) => `Task ${n},Doing,2027-03-24,Sam Winnow,site`),
    );

    let answer;
    let longestWait = 0;
    const start = performance.now();
    void send(file).then((sent) => (answer = sent));
    while (!answer) {
      const asked = performance.now();
      await new Promise((resolve) => setTimeout(resolve, 20));
      await as(other.admin).tasks.board({
        proposal_id: other.project.proposal_id,
      });
      longestWait = Math.max(longestWait, performance.now() - asked);
    }

    expect(answer.body.added).toBe(10_000);
    // On a slow machine both grow alike.
    expect(longestWait).toBeLessThan(
      Math.max(1000, (performance.now() - start) / 4),
    );
  },
);
