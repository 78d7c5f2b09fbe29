import { createStore } from "zustand";
import { NO_ZOOM, pictureRect } from "@/rules/photo/geometry";

const sidesOf = ({ width, height }) => ({ width, height });

/** Where a picture of `size` lies in its `box`: `rect`. A store, so that a zoom redraws only arrows. */
export function createPictureView() {
  const store = createStore(() => ({ box: null, size: null, zoom: NO_ZOOM, rect: null }));
  function change(changes) {
    const { box, size, zoom } = { ...store.getState(), ...changes };
    const rect = box?.height && size?.height ? pictureRect(size, box, zoom) : null;
    store.setState({ ...changes, rect });
  }
  return {
    ...store,
    onLayout: ({ nativeEvent }) => change({ box: sidesOf(nativeEvent.layout) }),
    onLoad: ({ source }) => change({ size: sidesOf(source) }),
    onZoom: ({ scale, translateX, translateY }) =>
      change({ zoom: { scale, translateX, translateY } }),
  };
}
