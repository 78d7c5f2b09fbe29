import { applySchema } from "@/rules/item/schemas";

export const rowFieldKey = (rowId, part) => `${rowId}.${part}`;

/** Gathers every problem of a form under its field's key, in the order the fields are checked. */
export function startFormCheck() {
  const problems = {};
  const take = (key, result) => {
    if (result.problem) problems[key] = result.problem;
    return result;
  };
  const field = (key, schema, input) => take(key, applySchema(schema, input)).value;
  return { problems, take, field };
}
