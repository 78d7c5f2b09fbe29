import { SAMPLE_ITEMS } from "@/constants/samples";
import { t } from "@/constants/strings";
import { newId } from "@/device/ids";
import { countItems, selectSampleIds } from "@/repositories/items";
import { builtInCategories } from "@/rules/categories";
import { deleteChosen, forGood } from "@/services/deleting";
import { addItems } from "@/services/items";
import { editCollection } from "@/services/writeGate";

function sampleContent({ key, categoryId, values, fitAs }) {
  const { templateFields } = builtInCategories().find(({ id }) => id === categoryId);
  return {
    id: newId(),
    name: t(`samples.${key}.name`),
    categoryId,
    fitAs,
    notes: t(`samples.${key}.notes`),
    measurements: templateFields.map((field, at) => ({ ...field, id: newId(), value: values[at] })),
  };
}

/** Gives the items added: none if samples are there already. */
export const addSamples = () =>
  editCollection(async (db) => {
    if ((await countItems(db)).samples > 0) return [];
    return addItems(db, SAMPLE_ITEMS.map(sampleContent), { isSample: true });
  });

export const deleteSamples = () => deleteChosen(selectSampleIds).then(forGood);
