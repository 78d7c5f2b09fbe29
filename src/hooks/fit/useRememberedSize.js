import { useEffect, useRef } from "react";
import { useDebouncedCallback } from "use-debounce";
import { AXES } from "@/constants/marks";
import { showSides } from "@/rules/fit/sizeForm";
import { keepRecentSize } from "@/services/fit/recentSizes";

const TYPING_PAUSE = 600;

const isTypedOn = (before, text) =>
  text !== "" && (text.startsWith(before) || Math.abs(text.length - before.length) === 1);

/** Adds the screen's size to the recent ones. While it is being typed, it stays one of them. */
export function useRememberedSize(size) {
  const typing = useRef({ text: "", remembered: null });
  const remember = useDebouncedCallback(
    ({ sides, nameOf }) => {
      const text = showSides(sides);
      // Only a convenience.
      keepRecentSize({ text, name: nameOf() }, typing.current.remembered).catch(() => {});
      typing.current.remembered = text;
    },
    TYPING_PAUSE,
    { flushOnExit: true },
  );
  useEffect(() => {
    if (!isTypedOn(typing.current.text, size.text)) {
      remember.flush();
      typing.current.remembered = null;
    }
    typing.current.text = size.text;
    if (size.label && AXES.filter((axis) => size.label[axis]).length > 1) remember(size);
    else remember.cancel();
  }, [size, remember]);
}
