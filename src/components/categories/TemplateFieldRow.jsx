import { GlyphButton } from "@/components/common/GlyphButton";
import { TextField } from "@/components/form/TextField";
import { UnitField } from "@/components/form/UnitField";
import { t } from "@/constants/strings";
import { rowFieldKey } from "@/rules/form/formCheck";

export function TemplateFieldRow({ row, number, problems, onChange, onRemove }) {
  const fieldKey = rowFieldKey(row.id, "label");
  return (
    <TextField
      fieldKey={fieldKey}
      label={t("editor.label")}
      name={t("editor.labelOf", { number })}
      value={row.label}
      problem={problems[fieldKey]}
      onChangeText={(label) => onChange({ label })}
      beside={
        <>
          <UnitField number={number} unit={row.unit} onChange={(unit) => onChange({ unit })} />
          <GlyphButton
            name={t("categories.removeField", { number })}
            icon="close"
            onPress={onRemove}
          />
        </>
      }
    />
  );
}
