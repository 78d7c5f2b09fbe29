import { useNavigation } from "@react-navigation/native";
import { AppText } from "@/components/common/AppText";
import { CheckRow } from "@/components/common/CheckRow";
import { Notice } from "@/components/common/Notice";
import { TextButton } from "@/components/common/TextButton";
import { ColumnRoles } from "@/components/import/ColumnRoles";
import { ImportQuestion } from "@/components/import/ImportQuestion";
import { listed, t } from "@/constants/strings";
import { describeItems, describeTitles, whyNothingRead } from "@/rules/import/summary";

const NAMES_SHOWN = 5;

function Option({ label, hint, ...props }) {
  return (
    <CheckRow name={label} accessibilityHint={hint} {...props}>
      <AppText kind="label">{label}</AppText>
      <AppText kind="small" tone="muted">
        {hint}
      </AppText>
    </CheckRow>
  );
}

function Outcome({ preview }) {
  const navigation = useNavigation();
  const { items, rows, repeats, room } = preview;
  const known = items.length - rows.length;
  const notes = [
    known > 0 && t("import.known", { count: known }),
    repeats > 0 && t("import.repeats", { count: repeats }),
    describeTitles(preview),
  ];
  if (items.length === 0) {
    return (
      <Notice icon="information-outline" title={t(`import.refusals.${whyNothingRead(preview)}`)} />
    );
  }
  return (
    <>
      <AppText role="heading" aria-level={2} aria-live="polite" kind="title">
        {describeItems(items)}
      </AppText>
      {notes.filter(Boolean).map((note) => (
        <AppText key={note} kind="small" tone="muted">
          {note}
        </AppText>
      ))}
      {rows.filter(({ stored, updates }) => !stored || updates === false).length > room ? (
        <Notice icon="crown-outline" title={t("import.room", { count: room })}>
          <TextButton
            label={t("plan.upgrade")}
            look="plain"
            onPress={() => navigation.navigate("Paywall")}
          />
        </Notice>
      ) : null}
    </>
  );
}

/** What stands above a preview's lines: its question or outcome, and the user's choices. */
export function PreviewHead({ preview }) {
  const { question, columns, problems, newCategories, choices, choose } = preview;
  const names = listed(newCategories.slice(0, NAMES_SHOWN));
  return (
    <>
      {question ? null : <Outcome preview={preview} />}
      <ImportQuestion
        question={question}
        answers={choices.answers}
        onChange={(answers) => choose({ answers })}
      />
      {columns.length > 0 && !preview.isOwn ? (
        <ColumnRoles
          columns={columns}
          onChange={(roles) => choose({ roles: { ...choices.roles, ...roles } })}
        />
      ) : null}
      {newCategories.length > 0 ? (
        <Option
          label={t("import.createCategories", { count: newCategories.length })}
          hint={t("import.createCategoriesHint", {
            names: newCategories.length > NAMES_SHOWN ? `${names}, …` : names,
          })}
          isChecked={preview.createsCategories}
          onPress={preview.toggleCategories}
        />
      ) : null}
      {choices.keepsText || problems.some(({ mayBeText }) => mayBeText) ? (
        <Option
          label={t("editor.keepAsText")}
          hint={t("import.keepTextHint")}
          isChecked={Boolean(choices.keepsText)}
          onPress={() => choose({ keepsText: !choices.keepsText })}
        />
      ) : null}
    </>
  );
}
