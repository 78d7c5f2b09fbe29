import { blankDraft } from "@/rules/editor/draft";
import { damagePageOf, zeroEndOf } from "../support/damage";
import { BREAKS, breakEachWrite } from "../support/faults";
import { phone, switchOnNewPhone } from "../support/process";
import { idOf, jpegShapedBytes, seededBackup } from "../support/seededData";
import {
  contentOf,
  launchServices,
  seedPhone,
  startServices,
  storedData,
  strayFiles,
  undated,
} from "../support/services";

const [WIDTH, DEPTH] = [1, 2].map((number) => contentOf(number).measurements[0]);
const arrowOf = ({ id }, y) => ({ measurementId: id, from: [0, y], to: [1, y] });

async function addPictures(app, seeds) {
  const files = [];
  phone.camera.picture = seeds.map((seed) => jpegShapedBytes(60, seed));
  await app.addPhotosFrom("library", {
    hold: app.holdPhotos(),
    room: () => 6,
    onStored: (file) => files.push(file),
  });
  return files;
}

async function prepare() {
  await switchOnNewPhone();
  const app = await launchServices();
  const photos = (await addPictures(app, [1, 2, 3, 4, 5, 6])).map((file) => ({
    file,
    arrows: [arrowOf(WIDTH, 0.1), arrowOf(DEPTH, 0.2)],
  }));
  await app.saveItem(contentOf(1, { measurements: [WIDTH, DEPTH], photos }));
  return Object.assign(await launchServices(), { photos });
}

// Two photos are replaced, the rest reordered, a row removed and an arrow drawn.
async function edit(app) {
  const added = await addPictures(app, [7, 8]);
  if (added.length < 2) throw new Error("A picture was not stored");
  const photos = [
    ...added.map((file) => ({ file, arrows: [arrowOf(DEPTH, 0.9)] })),
    ...app.photos.slice(2).reverse(),
  ];
  await app.keepDraft({ ...blankDraft(idOf(1)), photos });
  await app.saveDraftAsItem(contentOf(1, { measurements: [DEPTH], photos }));
}

function storedItem() {
  const { measurements, photos } = storedData();
  return { measurements: measurements.map(undated), photos: photos.map(undated) };
}

test.each(Object.keys(BREAKS))(
  "if any write of an edit with six photos and arrows %s, the item is all old or all new",
  async (kind) => {
    const first = await prepare();
    const before = storedItem();
    await edit(first);
    const after = storedItem();
    expect(after.photos.map(({ arrows }) => JSON.parse(arrows).length)).toEqual([1, 1, 1, 1, 1, 1]);

    const broken = await breakEachWrite(BREAKS[kind], {
      prepare,
      operation: edit,
      async check(_, succeeded) {
        const { opened } = await launchServices();
        expect(storedItem()).toEqual(succeeded ? after : before);
        const drafted = opened.draft?.photos.map(({ file }) => file) ?? [];
        expect(phone.disk.list("photos")).toEqual(expect.arrayContaining(drafted));
        expect(strayFiles().filter((file) => !drafted.includes(file))).toEqual([]);
      },
    });
    expect(broken.join()).toMatch(/move.*photos.*INSERT INTO photos.*COMMIT.*delete.*photos/);
  },
);

async function phoneWithFortyPhotos() {
  await switchOnNewPhone();
  const backup = seededBackup(40, 1);
  const base64 = jpegShapedBytes(60, 1).toString("base64");
  await seedPhone({ ...backup, photos: backup.items.map(({ id }) => ({ itemId: id, base64 })) });
}

test.each(["index", "table"])(
  "with the end of the photos' %s zeroed, no photo is swept",
  async (type) => {
    await phoneWithFortyPhotos();
    const [[name]] = phone.query(
      `SELECT name FROM sqlite_schema WHERE tbl_name = 'photos' AND type = '${type}'`,
    );
    zeroEndOf(name);
    const app = startServices();
    await app.openAppData().catch(() => {});
    await app.afterSweep();
    expect(phone.disk.list("photos")).toHaveLength(40);
  },
);

test("once damage has shown, picking a backup sweeps nothing from the photos' folder", async () => {
  await phoneWithFortyPhotos();
  phone.disk.put("photos", [1], "unnamed.jpg");
  damagePageOf("places");
  const app = startServices();
  const [{ id }] = (await app.openAppData()).collection.entries;
  await expect(app.loadItem(id)).rejects.toMatchObject({ code: "databaseDamaged" });
  await app.withPickedBackup(async (file) => (await file.open()).close());
  expect(phone.disk.list("photos")).toHaveLength(41);
});

test("an edit that keeps its photos ends without a check of whole tables", async () => {
  const app = await prepare();
  const hold = app.holdPhotos(app.photos.map(({ file }) => file));
  phone.sqlLog.length = 0;
  await app.saveItem(
    contentOf(1, { measurements: [WIDTH, DEPTH], photos: app.photos, notes: "Oak" }),
  );
  await hold.release();
  expect(phone.sqlLog.filter((sql) => /^PRAGMA|^COMMIT/.test(sql))).toEqual(["COMMIT"]);
});
