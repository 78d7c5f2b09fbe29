import { StyleSheet, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { AppText } from "@/components/common/AppText";
import { Tappable } from "@/components/common/Tappable";
import { RADIUS, SIZE } from "@/constants/sizes";
import { KEEPS_FOCUS } from "@/device/pointer";
import { useKeyboardShown } from "@/hooks/form/useKeyboardShown";
import { usePalette } from "@/hooks/theme/usePalette";

const KEY_MARGIN = 2;

function Key({ face, name = face, isPhrase, isMain, endsBar = isPhrase, onPress }) {
  const { control, primaryTint } = usePalette();
  return (
    <Tappable
      isKey={!endsBar}
      name={name}
      onPress={onPress}
      style={[styles.key, isPhrase && styles.phrase]}
    >
      <View style={[styles.face, { backgroundColor: isMain ? primaryTint : control }]}>
        <AppText
          kind={face.length > 1 ? "small" : "heading"}
          tone={isMain ? "primary" : "text"}
          isCentred
          numberOfLines={2}
          maxFontSizeMultiplier={face.length > 1 && !isPhrase ? 1.1 : 1.3}
        >
          {face}
        </AppText>
      </View>
    </Tappable>
  );
}

function KeyLine({ keys }) {
  return (
    <View style={styles.line}>
      {keys.map((key) => (
        <Key key={key.name ?? key.face} {...key} />
      ))}
    </View>
  );
}

/**
 * What a keyboard lacks, docked above it: a line of up to seven `keys`, and `upperKeys` above them.
 * Each is `{ face, name, isMain, isPhrase, endsBar, onPress }`. A phrase is wider. A key that
 * `endsBar` puts something else under the finger, so its second tap is shielded.
 */
export function KeyBar({ keys, upperKeys }) {
  const { bar, divider } = usePalette();
  const { bottom } = useSafeAreaInsets();
  // Android keeps the focus when the keyboard is hidden, and the bar drops to the screen's edge.
  const paddingBottom = KEY_MARGIN + (useKeyboardShown() ? 0 : bottom);
  return (
    <View
      testID="key-bar"
      {...KEEPS_FOCUS}
      style={[styles.bar, { backgroundColor: bar, borderColor: divider, paddingBottom }]}
    >
      {upperKeys ? <KeyLine keys={upperKeys} /> : null}
      <KeyLine keys={keys} />
    </View>
  );
}

const styles = StyleSheet.create({
  bar: { padding: KEY_MARGIN, borderTopWidth: StyleSheet.hairlineWidth },
  line: { flexDirection: "row", flexWrap: "wrap" },
  // The gaps belong to the keys, so that seven of 44 points fit the narrowest phone.
  key: { flexGrow: 1, flexBasis: SIZE.touch, padding: KEY_MARGIN },
  phrase: { flexGrow: 4 },
  face: {
    flexGrow: 1,
    minHeight: SIZE.touch - KEY_MARGIN,
    justifyContent: "center",
    borderRadius: RADIUS.card,
  },
});
