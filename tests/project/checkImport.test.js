import { spawnSync } from "node:child_process";
import path from "node:path";

const ROOT = path.join(__dirname, "../..");

const check = (...words) =>
  spawnSync(process.execPath, ["scripts/bundle.js", "scripts/checkImport.js", ...words], {
    cwd: ROOT,
    encoding: "utf8",
    env: { ...process.env, INIT_CWD: path.join(ROOT, "tests/cases/imports") },
  });

test("a file prints its summary and the columns that are left out", () => {
  expect(check("by-item.csv")).toMatchObject({
    status: 0,
    stdout: "3 items, 9 measurements\nPrice: Not imported\nArticle no: Not imported\n",
  });
});

test("--unit answers the question, and --json gives the items and the problems", () => {
  expect(JSON.parse(check("--json", "--unit", "mm", "no-unit.csv").stdout)).toEqual({
    items: [
      {
        name: "Frame",
        category: "Other",
        notes: "",
        measurements: [{ label: "Height", value: 540, unit: "mm" }],
      },
    ],
    problems: [expect.stringMatching(/^Line 3, “Saddle, Height: low”: This is not a number/)],
  });
});

test("a workbook, and a file in an --encoding, give what the CSV does", () => {
  const { stdout } = check("--json", "by-item.csv");
  expect(check("--json", "by-item.xlsx").stdout).toBe(stdout);
  expect(check("--json", "--encoding", "macintosh", "by-item-mac.csv").stdout).toBe(stdout);
});

test.each([
  [["by-item-mac.csv"], /--encoding NAME.*macintosh: Étagère/s],
  [["no-unit.csv"], /^Line 2 has “540” with no unit.*\nAnswer with --unit/],
  [["../backups/good-reference.json"], /^This is a backup/],
  [["prices.csv"], /^No column is known to hold measurements/],
  [["--unit", "kg", "list.txt"], /^Usage/],
])("%j exits 1 with the cause", (words, cause) => {
  expect(check(...words)).toMatchObject({ status: 1, stderr: expect.stringMatching(cause) });
});
