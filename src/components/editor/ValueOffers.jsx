import { StyleSheet, View } from "react-native";
import { fillRows } from "@/actions/editor/rows";
import { keepAsText, showReading } from "@/actions/editor/values";
import { AppText } from "@/components/common/AppText";
import { TextButton } from "@/components/common/TextButton";
import { SPACE } from "@/constants/sizes";
import { listed, t } from "@/constants/strings";
import { TEXT_UNIT } from "@/constants/units";
import { DECIMAL_MARK } from "@/device/locale";
import { useEditor } from "@/hooks/editor/useEditor";
import { fillsFrom } from "@/rules/editor/fillRows";
import { readRowValue } from "@/rules/editor/readDraft";
import { convertedNumber } from "@/rules/editor/unitChange";
import { keptAsText } from "@/rules/reading/keptAsText";
import { measurementText, showValue } from "@/rules/units/conversion";
import { unbroken } from "@/rules/units/numbers";

// An offer is the props of its button, with a `note` for the line above.

const shown = (reading) => measurementText(reading, "asEntered", DECIMAL_MARK);

const taking = (editor, row, { value, unit }, label) => ({
  label,
  onPress: () => showReading(editor, row.id, value, unit),
});

function fillOffers(editor, row) {
  const fills = editor.finishSoleRow ? [] : fillsFrom(editor.getState().draft, row, DECIMAL_MARK);
  return fills.map((fill) => {
    const sides = fill.sides
      .map(({ label, text, unit }) => unbroken(`${label} ${text} ${unit}`))
      .join(" · ");
    const notUsed = fill.notUsed.length > 0 && t("fit.notUsed", { lengths: listed(fill.notUsed) });
    const isOnly = fills.length === 1;
    return {
      label: isOnly ? t("editor.fillRows") : t("editor.fillRowsWith", { sides }),
      note: [isOnly && sides, notUsed].filter(Boolean).join("\n"),
      onPress: () => fillRows(editor, row.id, fill),
    };
  });
}

function refusalOffers(editor, row, { problem, readings = [] }) {
  const hasUnits = readings.some(({ unit }) => unit !== readings[0].unit) || readings.length === 1;
  const labelOf = (reading) => {
    if (reading.unit === TEXT_UNIT) return t("editor.asText", reading);
    return hasUnits ? shown(reading) : showValue(reading, DECIMAL_MARK);
  };
  const offers = readings.map((reading) => taking(editor, row, reading, labelOf(reading)));
  if (problem === "twoReadings") return offers;
  const label = t("editor.keepAsText");
  const keeping = {
    name: label,
    label: t("editor.keepAs", { value: keptAsText(row) }),
    onPress: () => keepAsText(editor, row.id),
  };
  return [...offers, keeping];
}

function unitOffers(editor, row, { offer }) {
  const { former } = row;
  const converted = { value: former && convertedNumber(former, row.unit), unit: row.unit };
  if (converted.value) {
    return [
      taking(
        editor,
        row,
        converted,
        t("editor.convert", { from: shown(former), to: shown(converted) }),
      ),
    ];
  }
  // What was saved has been settled.
  const isSaved = editor.savedRows.some(({ id, text }) => id === row.id && text === row.text);
  if (!offer || isSaved) return [];
  return [
    taking(editor, row, offer, t("editor.inUnit", { number: row.text.trim(), unit: offer.unit })),
  ];
}

/** What one tap can make of a row's value: its readings, its rows, text, or another unit's number. */
export function ValueOffers({ row, isRefused }) {
  const editor = useEditor();
  if (!row.text.trim() || row.unit === TEXT_UNIT) return null;
  const read = readRowValue(row, DECIMAL_MARK);
  const offers = [
    ...(read.problem ? fillOffers(editor, row) : []),
    ...(isRefused ? refusalOffers(editor, row, read) : unitOffers(editor, row, read)),
  ];
  if (offers.length === 0) return null;
  const notes = [...new Set(offers.map(({ note }) => note).filter(Boolean))];
  return (
    <View style={styles.offers}>
      {notes.map((note) => (
        <AppText key={note} kind="small" style={styles.sides}>
          {note}
        </AppText>
      ))}
      {offers.map(({ note: _, ...offer }) => (
        <TextButton key={offer.label} {...offer} look="tinted" style={styles.offer} />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  offers: { flexDirection: "row", flexWrap: "wrap", gap: SPACE.small, marginVertical: SPACE.tiny },
  sides: { width: "100%" },
  offer: { flexGrow: 1, flexShrink: 1 },
});
