import { useNavigation } from "@react-navigation/native";
import { useState } from "react";
import { ScrollView, StyleSheet, useWindowDimensions, View } from "react-native";
import { PhotoPage } from "@/components/photo/PhotoPage";
import { SIZE, SPACE } from "@/constants/sizes";
import { usePalette } from "@/hooks/theme/usePalette";

// Large, yet leaving the first value in the upper half of the screen.
const PHOTO_SHARE = 0.29;
const DOT = 6;

// Beneath the photos: on them, they could cover part of a caption.
function Dots({ photos, shown }) {
  const { primary, outline } = usePalette();
  return (
    <View aria-hidden style={styles.dots}>
      {photos.map(({ file }, index) => (
        <View
          key={file}
          style={[styles.dot, { backgroundColor: index === shown ? primary : outline }]}
        />
      ))}
    </View>
  );
}

function Pages({ item, height, onNumbered }) {
  const navigation = useNavigation();
  const [width, setWidth] = useState(Math.min(useWindowDimensions().width, SIZE.column));
  const [shown, setShown] = useState(0);
  const hasSeveral = item.photos.length > 1;
  return (
    <>
      <ScrollView
        horizontal
        pagingEnabled
        scrollEnabled={hasSeveral}
        showsHorizontalScrollIndicator={false}
        scrollEventThrottle={50}
        onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}
        onScroll={({ nativeEvent }) => setShown(Math.round(nativeEvent.contentOffset.x / width))}
      >
        {item.photos.map(({ file }, index) => (
          <PhotoPage
            key={file}
            {...{ item, index, onNumbered }}
            size={{ width, height: height - (hasSeveral ? DOT * 2 : 0) }}
            onOpen={() => navigation.navigate("Photo", { itemId: item.id, index })}
          />
        ))}
      </ScrollView>
      {hasSeveral ? <Dots photos={item.photos} shown={shown} /> : null}
    </>
  );
}

/** An item's photos, swiped sideways. `onNumbered(file, isNumbered)` hears whether one shows its rows' numbers. */
export function DetailPhotos({ item, onNumbered }) {
  const height = useWindowDimensions().height * PHOTO_SHARE;
  return (
    <View style={[styles.ground, { height, backgroundColor: usePalette().surface }]}>
      <Pages {...{ item, height, onNumbered }} />
    </View>
  );
}

const styles = StyleSheet.create({
  ground: { marginHorizontal: -SPACE.page },
  dots: { flexDirection: "row", justifyContent: "center", gap: DOT, marginVertical: DOT / 2 },
  dot: { width: DOT, height: DOT, borderRadius: DOT / 2 },
});
