import { TemplateFieldRow } from "@/components/categories/TemplateFieldRow";
import { Caption } from "@/components/common/Caption";
import { TextButton } from "@/components/common/TextButton";
import { FormFrame } from "@/components/form/FormFrame";
import { TextField } from "@/components/form/TextField";
import { LIMITS } from "@/constants/limits";
import { t } from "@/constants/strings";
import { useCategoryForm } from "@/hooks/categories/useCategoryForm";
import { useHeaderAction } from "@/hooks/navigation/useHeaderAction";

export default function CategoryEditorScreen({ navigation, route }) {
  const { categoryId } = route.params;
  const { form, values, problems, ...actions } = useCategoryForm(navigation, categoryId);
  useHeaderAction(<TextButton label={t("common.save")} look="plain" onPress={actions.save} />);
  return (
    <FormFrame form={form}>
      <TextField
        fieldKey="name"
        label={t("editor.name")}
        value={values.name}
        problem={problems.name}
        autoFocus={!categoryId}
        onChangeText={actions.setName}
      />
      <Caption>{t("categories.template")}</Caption>
      {values.rows.map((row, index) => (
        <TemplateFieldRow
          key={row.id}
          row={row}
          number={index + 1}
          problems={problems}
          onChange={(changes) => actions.changeRow(row.id, changes)}
          onRemove={() => actions.removeRow(row.id)}
        />
      ))}
      <TextButton
        label={t("categories.addField")}
        icon="plus"
        look="tinted"
        disabled={values.rows.length >= LIMITS.rows}
        onPress={actions.addRow}
      />
      {categoryId ? (
        <TextButton label={t("categories.delete")} look="plainDanger" onPress={actions.remove} />
      ) : null}
    </FormFrame>
  );
}
