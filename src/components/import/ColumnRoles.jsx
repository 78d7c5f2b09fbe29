import { StyleSheet, View } from "react-native";
import { askForRole } from "@/actions/import/preview";
import { AppText } from "@/components/common/AppText";
import { Caption } from "@/components/common/Caption";
import { Glyph } from "@/components/common/Glyph";
import { Tappable } from "@/components/common/Tappable";
import { RADIUS, SPACE } from "@/constants/sizes";
import { t } from "@/constants/strings";
import { usePalette } from "@/hooks/theme/usePalette";
import { withRole } from "@/rules/import/columns";
import { columnName } from "@/rules/import/summary";

function ColumnRole({ column, onPress }) {
  const { surface } = usePalette();
  const [name, role] = [columnName(column), t(`import.roles.${column.role}`)];
  return (
    <Tappable
      name={t("import.roleOf", { column: name })}
      accessibilityValue={{ text: role }}
      onPress={onPress}
      style={[styles.column, { backgroundColor: surface }]}
    >
      <View style={styles.words}>
        <AppText kind="figure">{column.text || `${name}: ${column.example}`}</AppText>
        <AppText kind="small" tone={column.role === "ignored" ? "muted" : "primary"}>
          {role}
        </AppText>
      </View>
      <Glyph name="menu-down" />
    </Tappable>
  );
}

export function ColumnRoles({ columns, onChange }) {
  async function change(column) {
    const role = await askForRole(column);
    if (role) onChange(withRole(columns, column, role));
  }
  return (
    <>
      <Caption>{t("import.columns")}</Caption>
      <View style={styles.columns}>
        {columns.map((column) => (
          <ColumnRole key={column.key} column={column} onPress={() => change(column)} />
        ))}
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  columns: { flexDirection: "row", flexWrap: "wrap", gap: SPACE.small },
  column: {
    flexGrow: 1,
    maxWidth: "100%",
    flexDirection: "row",
    alignItems: "center",
    paddingLeft: SPACE.small,
    paddingVertical: SPACE.tiny,
    borderRadius: RADIUS.card,
  },
  words: { flexGrow: 1, flexShrink: 1 },
});
