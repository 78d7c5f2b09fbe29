import { SAMPLE_ITEMS } from "@/constants/samples";
import { t } from "@/constants/strings";
import { newId } from "@/device/ids";
import { countItems, selectSampleIds } from "@/repositories/items";
import { deleteHoldingPhotos, deleteWithin, forGood } from "@/services/item/deleting";
import { addItems } from "@/services/item/saving";
import { editCollection } from "@/services/writeGate";

const sampleContent = ({ key, sides, ...sample }) => ({
  ...sample,
  id: newId(),
  name: t(`samples.${key}.name`),
  notes: t(`samples.${key}.notes`),
  measurements: Object.entries(sides).map(([side, value]) => ({
    id: newId(),
    label: t(`fields.${side}`),
    value,
    unit: "cm",
  })),
});

/** Gives the items added: none if samples are there already. */
export const addSamples = () =>
  editCollection(async (db) => {
    if ((await countItems(db)).samples > 0) return [];
    return addItems(db, SAMPLE_ITEMS.map(sampleContent), { isSample: true });
  });

export const deleteSamples = () =>
  deleteHoldingPhotos(async (db) => deleteWithin(db, await selectSampleIds(db))).then(forGood);
