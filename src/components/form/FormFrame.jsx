import { useCallback } from "react";
import { StyleSheet, View } from "react-native";
import { PageScroll } from "@/components/common/PageScroll";
import { KeyboardFrame } from "@/components/form/KeyboardFrame";
import { buttonsKeepFocus } from "@/device/pointer";
import { FormContext } from "@/hooks/form/useFormController";

/** A form's screen, which keeps the focused field in view. */
export function FormFrame({ form, footer, children }) {
  const setFrame = useCallback((frame) => form.setScroll({ frame }), [form]);
  const setView = useCallback((view) => form.setScroll({ view }), [form]);
  return (
    <FormContext value={form}>
      <KeyboardFrame footer={footer} isRaised={false}>
        <View
          ref={setFrame}
          collapsable={false}
          onLayout={form.revealFocused}
          {...buttonsKeepFocus(form.letGo)}
          onTouchStartCapture={form.letGo}
          style={styles.fill}
        >
          <PageScroll
            ref={setView}
            scrollEventThrottle={16}
            onScroll={({ nativeEvent }) => form.setScroll({ offset: nativeEvent.contentOffset.y })}
            onContentSizeChange={form.revealFocused}
          >
            {children}
          </PageScroll>
        </View>
      </KeyboardFrame>
    </FormContext>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
});
