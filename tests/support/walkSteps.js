// The steps of the random walk. Each gives `run`, which acts on the app, with the `outcome` that the
// model expects and the `changes` to the model that come with success.
import { phone } from "./process";
import { idOf, jpegShapedBytes } from "./seededData";
import { contentOf, photosOf } from "./services";

const PLAIN = { photo: null, fitAs: null, group: null, arrows: 0 };

const isEmpty = ({ items }) => Object.keys(items).length === 0;
const isFull = (model) => !model.isPremium && Object.keys(model.items).length >= 10;
const limited = (model, id) => (!model.items[id] && isFull(model) ? "needsPremium" : "done");
const put = (model, id, item) => ({ items: { ...model.items, [id]: item } });
const withPresentKept = (model, sets) => (isEmpty(model) ? sets : [model.items, ...sets]);

/** A step on one of the items, which is passed over while there are none. */
const onAnItem = (step) => async (walk) => {
  const ids = Object.keys(walk.model.items);
  if (ids.length === 0) return null;
  const id = ids[walk.random(ids.length)];
  return step(walk, await walk.app.loadItem(id), walk.model.items[id]);
};

const onASet = (step) => async (walk) => {
  const { sets } = await walk.app.loadKeptData();
  if (sets.length === 0) return null;
  const at = walk.random(sets.length);
  const others = walk.model.sets.filter((_, index) => index !== at);
  return step(walk, sets[at].id, walk.model.sets[at], others);
};

/** As the editor does: `end(photos)` runs while the files are held. A `picture` replaces the photos. */
async function edit(app, before, picture, end) {
  let photos = before?.photos ?? [];
  const hold = app.holdPhotos(photos.map(({ file }) => file));
  phone.camera.picture = picture;
  try {
    const onStored = (file) => (photos = photosOf(file));
    const { unread } = await app.addPhotosFrom("library", { hold, room: () => 1, onStored });
    if (unread.length > 0) throw new Error("The picture was not stored");
    await end(photos);
  } finally {
    await hold.release();
  }
}

const pictureOr = (random) => (random(2) === 0 ? jpegShapedBytes(60, random(99)) : null);
const asPhoto = (picture) => picture && { photo: picture.toString("base64"), arrows: 0 };

export const STEPS = {
  async save({ app, model, random }) {
    const number = 1 + random(14);
    const [id, name, picture] = [idOf(number), `Name ${random(3)}`, pictureOr(random)];
    const before = await app.loadItem(id);
    const save = (photos) => app.saveItem({ ...(before ?? contentOf(number)), name, photos });
    return {
      run: () => edit(app, before, picture, save),
      outcome: limited(model, id),
      changes: put(model, id, { ...PLAIN, ...model.items[id], name, ...asPhoto(picture) }),
    };
  },
  // The edit ends, and its draft stays behind, as when storage is full.
  leaveDraft: onAnItem(({ app, random }, item, known) => {
    const picture = pictureOr(random);
    const draft = require("@/rules/editor/draft").draftOfItem(item, ".");
    return {
      run: () => edit(app, item, picture, (photos) => app.keepDraft({ ...draft, photos })),
      changes: { draftPhoto: asPhoto(picture)?.photo ?? known.photo },
    };
  }),
  async discardDraft({ app }) {
    const { draft } = await app.openAppData();
    return { run: () => edit(app, draft, null, app.forgetDraft), changes: { draftPhoto: null } };
  },
  duplicate: onAnItem(({ app, model }, item, known) => {
    const { copyOfDraft, draftOfItem } = require("@/rules/editor/draft");
    const draft = copyOfDraft(draftOfItem(item, "."), require("@/device/ids").newId);
    const { content } = require("@/rules/editor/readDraft").readDraft(draft, ".");
    return {
      run: () => edit(app, draft, null, () => app.saveDraftAsItem(content)),
      outcome: limited(model, content.id),
      changes: { ...put(model, content.id, { ...known, name: content.name }), draftPhoto: null },
    };
  }),
  mark: onAnItem(({ app, model, random }, item, known) => {
    const fitAs = [null, "space", "doorway"][random(3)];
    const measurements = item.measurements.map((row) => ({ ...row, axis: fitAs && "width" }));
    return {
      run: () => app.saveItem({ ...item, fitAs, measurements }),
      changes: put(model, item.id, { ...known, fitAs }),
    };
  }),
  draw: onAnItem(({ app, model }, item, known) => {
    if (!known.photo) return null;
    const arrow = { measurementId: item.measurements[0].id, from: [0, 0.5], to: [1, 0.5] };
    const photos = item.photos.map((photo) => ({ ...photo, arrows: [...photo.arrows, arrow] }));
    return {
      run: () => app.saveItem({ ...item, photos }),
      changes: put(model, item.id, { ...known, arrows: known.arrows + 1 }),
    };
  }),
  import({ model, random }) {
    const { openImport, readImport } = require("@/rules/import/readImport");
    const name = `Box ${"ABCDEF"[random(6)]}`;
    const { items } = readImport(openImport(`Name,Width (cm)\n${name},82`));
    const isThere = Object.values(model.items).some((item) => item.name === name && !item.group);
    const changes = {};
    async function run() {
      const added = await require("@/services/import/addImport").addImport(items);
      if (!isThere) Object.assign(changes, put(model, added.items[0].id, { name, ...PLAIN }));
    }
    return { run, changes, outcome: isThere ? "done" : limited(model) };
  },
  switchLanguage({ random }) {
    const language = ["en", "de", "es", "fr", "ja"][random(5)];
    const { changeAppearance } = require("@/services/settings/appearance");
    const change = () => changeAppearance({ language, theme: "system" });
    return { run: async () => expect((await change()).spoken).toBe(language), isSpared: true };
  },
  remove({ app, model, random }) {
    const id = Object.keys(model.items)[random(14)] ?? idOf(99);
    const { [id]: _, ...items } = model.items;
    return { run: () => app.deleteItem(id), changes: { items } };
  },
  regroup({ app, model, random }) {
    const ids = Object.keys(model.items).filter(() => random(2) === 0);
    const group = [null, "Hall", "Küche"][random(3)];
    const moved = Object.fromEntries(ids.map((id) => [id, { ...model.items[id], group }]));
    return {
      run: () => app.moveToGroup(ids, group),
      changes: { items: { ...model.items, ...moved } },
    };
  },
  buy: ({ app }) => ({ run: app.buyPremium, changes: { isPremium: true }, isSpared: true }),
  lapse({ app }) {
    app.localStore.next.getEntitlement = { isPremium: false, expiresAt: null };
    return { run: app.checkEntitlement, changes: { isPremium: false }, isSpared: true };
  },
  backUp: ({ app, model }) => ({
    run: () => app.createBackup(),
    outcome: model.isPremium ? "done" : "needsPremium",
    changes: { backup: model.items },
  }),
  async restore({ app, model }) {
    const sets = withPresentKept(model, model.sets);
    // The user is told of the one set that would end, and of no other.
    const { ending } = await app.foreseeKeeping();
    expect(ending?.itemCount).toBe(sets[5] && Object.keys(sets[5]).length);
    const outcome = model.backup ? "done" : "invalidBackup";
    return {
      run: () => app.restoreFrom(phone.shared.at(-1)?.bytes ?? Buffer.from("?")),
      outcome: model.isPremium ? outcome : "needsPremium",
      changes: { items: model.backup, sets: sets.slice(0, 5) },
    };
  },
  bringBack: onASet(({ app, model }, id, items, others) => ({
    run: () => app.bringBack(id),
    changes: { items, sets: withPresentKept(model, others) },
  })),
  discardSet: onASet(({ app }, id, _, sets) => ({
    run: () => app.discardKeptSet(id),
    changes: { sets },
  })),
};
