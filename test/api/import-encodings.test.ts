import { beforeAll, describe, expect, test } from "vitest";

import { db } from "@/db";

import { as, rest } from "../support/call";
import { csv, csvIn, formOf } from "../support/sheets";
import { makeWorld } from "../support/world";

let world;
beforeAll(async () => {
  world = await makeWorld();
});

async function titlesOf(file, more) {
  const { tasks } = await as(world.admin).imports.tasks({
    proposal_id: world.project.proposal_id,
    file,
    dry_run: true,
    ...more,
  });
  return tasks.map(({ title }) => title);
}
const english = (count) =>
  Array.from({ length: count }, (_, n) => `Check the sensor in hall ${n}`);

describe("a file in an older encoding reads like a clean one", () => {
  test.each(
    Object.entries({
      shift_jis:
        "センサーの設置と動作確認|ソフトの性能を表にする|㈱山田と①回目の打ち合わせ",
      gb18030: "安装传感器并检查设备|整理测试数据|与供应商确认项目范围",
      big5: "安裝感測器並檢查設備|整理測試資料|與供應商確認專案功能|請在會議之前更新所有的文件",
      "euc-kr":
        "센서 설치 및 동작 확인|시험 데이터를 정리합니다|공급업체와 범위 협의",
      "windows-874": "ติดตั้งเซ็นเซอร์ในโรงงาน|ตรวจสอบข้อมูลการทดสอบ",
      "windows-1250":
        "Zainstalować czujniki w głównej hali|Sprawdzić błędy połączenia|Wyłączyć urządzenie, jeśli można",
      "windows-1251": "Установить датчики в цехе|Проверить данные испытаний",
      "windows-1252": "Größe ändern – 5 €|Réunion d’équipe|Visita a São João",
      "windows-1253":
        "Εγκατάσταση των αισθητήρων|Έλεγχος των δεδομένων της δοκιμής",
      "windows-1254":
        "Algılayıcıların kurulumu başlatılır|Bağlantı ayarlarını değiştir|Kullanıcı eğitimi için toplantı",
      "windows-1255": "התקנת החיישנים במפעל|בדיקת הנתונים של הניסוי",
      "windows-1256": "تركيب أجهزة الاستشعار في المصنع|مراجعة بيانات الاختبار",
    }),
  )("%s", async (encoding, text) => {
    const titles = text.split("|");
    const lines = titles.map((title) => `${title};Done`);
    expect(await titlesOf(csvIn(encoding, "Title;Status", ...lines))).toEqual(
      titles,
    );
  });

  test.each([
    ["one accent", ["Ask Jürgen about the order"]],
    ["a currency sign", ["Pay £200 deposit", ...english(3)]],
    ["units", ["Keep 20 m² at 4 °C", ...english(3)]],
    ["Word's punctuation", ["The vendor’s “final” offer – wait…"]],
    ["an accent after 300 kB", [...english(9999), "Call José"]],
  ])("English in Windows-1252 with %s", async (_, titles) => {
    expect(await titlesOf(csvIn("windows-1252", "Title", ...titles))).toEqual(
      titles,
    );
  });

  test("though its only Japanese ends a long row, far down", async () => {
    const notes = english(1000).join(" ");
    const rows = english(2000).map((title) => `,${title}`);
    const file = csvIn(
      "shift_jis",
      "Notes,Title",
      ...rows,
      `${notes},センサーのテストを計画する`,
    );
    expect((await titlesOf(file)).at(-1)).toBe("センサーのテストを計画する");
  });

  test("though it starts like a picture's bytes, or ends with the DOS mark", async () => {
    const file = csvIn(
      "windows-1252",
      "BMW pilot",
      "Title;Status",
      "Prüfung;Done",
      "\x1a",
    );
    expect(await titlesOf(file)).toEqual(["Prüfung"]);
  });

  test("for pilots too, and the answer says how it was read", async () => {
    const file = csvIn(
      "shift_jis",
      "Pilot,Startup",
      "工場のセンサーを試す,株式会社さくら",
    );
    expect(
      await as(world.admin).imports.pilots({ file, dry_run: true }),
    ).toMatchObject({
      pilots: [
        { title: "工場のセンサーを試す", organisation_name: "株式会社さくら" },
      ],
      notes: expect.arrayContaining([
        "Letters are read as Japanese (shift_jis), as in “工場のセンサーを試す 株式会社さくら”.",
      ]),
    });
  });
});

test("UTF-8 is read as such, however late its first accent and whatever encoding is given", async () => {
  const titles = [...english(9999), "Call José"];
  expect(await titlesOf(csv("Title", ...titles))).toEqual(titles);
  expect(
    await titlesOf(csv("Title", "Größe"), { encoding: "shift_jis" }),
  ).toEqual(["Größe"]);
});

describe("letters in doubt are asked about", () => {
  test.each([
    ["windows-1251", "Отчёт"],
    ["windows-1250", "Błąd"],
    ["windows-1250", "Első mérés"],
    ["windows-1258", "đêm"],
    ["macintosh", "Prüfung"],
  ])("%s: %s, far down an English file", async (encoding, title) => {
    const titles = [...english(2000), title];
    const file = csvIn(encoding, "Title", ...titles);
    await expect(titlesOf(file)).rejects.toThrow(
      /not saved as Unicode.*Say which encoding/,
    );
    expect(
      await as(world.admin).imports.previewTasks({
        proposal_id: world.project.proposal_id,
        file,
      }),
    ).toMatchObject({
      encoding: null,
      readings: expect.arrayContaining([
        expect.objectContaining({ encoding, sample: title }),
      ]),
    });
    expect(await titlesOf(file, { encoding })).toEqual(titles);
  });

  test("though English shares their row", async () => {
    const file = csvIn("windows-1251", "Title,Status", "Отчёт,To do");
    await expect(titlesOf(file)).rejects.toThrow(/Say which encoding/);
  });

  test("nothing is saved until REST is given a known encoding", async () => {
    const { admin, project } = await makeWorld();
    const { proposal_id } = project;
    const file = csvIn("windows-1251", "Title", "Отчёт", ...english(20));
    const send = (more) =>
      rest(
        admin,
        `POST /tasks/import/${proposal_id}`,
        formOf({ file, ...more }),
      );

    expect((await send()).status).toBe(400);
    expect((await send({ encoding: "klingon" })).status).toBe(400);
    expect((await send({ encoding: "windows-1251" })).body.added).toBe(21);
    expect(
      await db().task.count({ where: { proposal_id, title: "Отчёт" } }),
    ).toBe(1);
  });

  test("a stray byte in UTF-8 is named by its row, and spoils no other", async () => {
    const parts = ["Title\nSão João\n", Buffer.from("Café visit\n", "latin1")];
    const file = new File(parts, "plan.csv");
    const named =
      /^Row 3, column “Title”: It has a letter that cannot be read as Unicode/;

    await expect(titlesOf(file)).rejects.toThrow(/Say which encoding/);
    await expect(titlesOf(file, { encoding: "utf-8" })).rejects.toThrow(named);
    expect(
      await titlesOf(file, { encoding: "utf-8", mapping: { skip_rows: [3] } }),
    ).toEqual(["São João"]);
  });
});
