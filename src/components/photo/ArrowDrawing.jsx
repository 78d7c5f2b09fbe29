import { memo } from "react";
import { Platform, StyleSheet, View } from "react-native";
import Svg, { G, Line, Polygon, Rect, Text } from "react-native-svg";
import { PICTURE_COLORS } from "@/constants/colors";
import { RADIUS } from "@/constants/sizes";
import { captionLines } from "@/rules/photo/captionSize";
import { centreOf } from "@/rules/photo/geometry";
import { arrowOutline } from "@/rules/photo/outline";

const { ink, activeInk, edge, words } = PICTURE_COLORS;
// A browser's drawings have serifs unless told otherwise.
const FAMILY = Platform.select({ web: "system-ui, sans-serif" });

const inkOf = (mark) => (mark.isActive ? activeInk : ink);

// From the arrow to a caption that had to move away. Otherwise the caption hides it.
function Leader({ mark }) {
  const [[x1, y1], [x2, y2]] = [mark.anchor, centreOf(mark.caption)];
  return (
    <G>
      <Line {...{ x1, y1, x2, y2 }} stroke={edge} strokeWidth={3} />
      <Line {...{ x1, y1, x2, y2 }} stroke={inkOf(mark)} strokeWidth={1} />
    </G>
  );
}

function Caption({ mark, fontSize }) {
  const { x, y, width, height, isNumber } = mark.caption;
  const isFilled = mark.isActive || isNumber;
  return (
    <G testID="photo-caption">
      <Rect
        {...{ x, y, width, height }}
        rx={isNumber ? height / 2 : RADIUS.card}
        fill={isFilled ? inkOf(mark) : edge}
        stroke={isFilled ? edge : ink}
      />
      {captionLines(mark.caption, fontSize).map(({ text, size, isValue, ...place }) => (
        <Text
          key={place.y}
          {...place}
          textAnchor="middle"
          fontFamily={FAMILY}
          fontSize={size}
          fontWeight={isValue ? "700" : "500"}
          fill={isFilled ? edge : isValue ? ink : words}
        >
          {text}
        </Text>
      ))}
    </G>
  );
}

/** Laid-out marks, over all of the parent. Captions go on top, so that no line crosses a number. */
export const ArrowDrawing = memo(function ArrowDrawing({ laidOut, box, fontSize, hiddenIndex }) {
  // The active ones come first, and are drawn last.
  const marks = laidOut.filter(({ index }) => index !== hiddenIndex).reverse();
  const captioned = marks.filter(({ caption }) => caption);
  return (
    <View aria-hidden style={styles.drawing}>
      <Svg width="100%" height="100%" viewBox={`0 0 ${box.width} ${box.height}`}>
        {captioned.map((mark) => (
          <Leader key={mark.index} mark={mark} />
        ))}
        {marks.map((mark) => (
          <Polygon
            key={mark.index}
            testID="photo-arrow"
            points={arrowOutline(mark.from, mark.to).join(" ")}
            fill={inkOf(mark)}
            stroke={edge}
            strokeWidth={1.2}
            strokeLinejoin="round"
          />
        ))}
        {captioned.map((mark) => (
          <Caption key={mark.index} mark={mark} fontSize={fontSize} />
        ))}
      </Svg>
    </View>
  );
});

const styles = StyleSheet.create({
  drawing: { ...StyleSheet.absoluteFill, pointerEvents: "none", userSelect: "none" },
});
