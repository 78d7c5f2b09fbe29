import { BREAKS } from "../support/faults";
import { phone, switchOnNewPhone } from "../support/process";
import { seededRandom } from "../support/seededData";
import { launchServices, strayFiles } from "../support/services";
import { STEPS } from "../support/walkSteps";

const WEIGHTED = [
  ...Object.keys(STEPS),
  ...Array(4).fill("save"),
  ...Array(3).fill("restore"),
  ...["buy", "buy", "draw", "regroup", "remove", "relaunch"],
];

// It throws if the file is gone.
const bytesOf = (file) => (file ? phone.disk.read("photos", file).toString("base64") : null);

function itemsIn(prefix, set = "true") {
  const rows = phone.query(
    `SELECT id, name, fitAs, "group", file, arrows FROM (SELECT * FROM ${prefix}items WHERE ${set})
    LEFT JOIN (SELECT * FROM ${prefix}photos WHERE ${set}) ON itemId = id`,
  );
  return Object.fromEntries(
    rows.map(([id, name, fitAs, group, file, arrows]) => [
      id,
      { name, fitAs, group, photo: bytesOf(file), arrows: JSON.parse(arrows ?? "[]").length },
    ]),
  );
}

const draftFile = () =>
  phone.query("SELECT json ->> '$.photos[0].file' FROM slots WHERE name = 'draft'")[0]?.[0];

const stateOf = (app) => ({
  items: itemsIn(""),
  sets: phone
    .query("SELECT id FROM kept_sets ORDER BY id DESC")
    .map(([id]) => itemsIn("kept_", `setId = ${id}`)),
  draftPhoto: bytesOf(draftFile()),
  isPremium: app.currentPlan().isPremium,
});

async function relaunch(walk) {
  walk.app = await launchServices();
  // With a draft, the picker's folder waits for the reopened editor.
  const wanted = draftFile() === undefined ? [] : [draftFile(), ...phone.disk.list("ImagePicker")];
  expect(strayFiles().filter((file) => !wanted.includes(file))).toEqual([]);
}

/** One time in four, one of the step's writes fails or the app is killed there. Gives how. */
async function runWithLuck({ run, isSpared }, random) {
  const how = !isSpared && random(4) === 0 && Object.keys(BREAKS)[random(2)];
  let [writesLeft, broke] = [random(2 ** (1 + random(5))), null];
  phone.fault = () => how && writesLeft-- === 0 && ((broke = how), BREAKS[how]());
  const found = await run().then(
    () => "done",
    (error) => error.code ?? error,
  );
  phone.fault = null;
  return { found, broke };
}

test.each([11, 12, 13])(
  "a random walk from seed %i, with kills and failed writes, agrees with a simple model at every step",
  async (seed) => {
    await switchOnNewPhone();
    const model = { items: {}, sets: [], draftPhoto: null, isPremium: false, backup: null };
    const walk = { app: await launchServices(), model, random: seededRandom(seed) };
    const seen = new Set();
    for (let count = 0; count < 500; count++) {
      const name = WEIGHTED[walk.random(WEIGHTED.length)];
      const step = await (name === "relaunch" ? relaunch(walk) : STEPS[name](walk));
      if (!step) continue;
      const { found, broke } = await runWithLuck(step, walk.random);
      if (!broke || found === "done") expect([name, found]).toEqual([name, step.outcome ?? "done"]);
      if (found === "done") {
        seen.add(name === "restore" && model.sets.length === 5 ? "a sixth set" : name);
        Object.assign(model, step.changes);
      }
      seen.add(broke);
      if (broke === "is killed") await relaunch(walk);
      const { backup: _, ...expected } = model;
      expect({ name, ...stateOf(walk.app) }).toEqual({ name, ...expected });
    }
    expect([...seen]).toEqual(
      expect.arrayContaining([...Object.keys(STEPS), ...Object.keys(BREAKS), "a sixth set"]),
    );
  },
);
