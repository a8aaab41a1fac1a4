import { createStore } from "./store";

/** The bar spans one edge of its area, whose content ends at the bar. */
export type FlashLayout = "top-bar" | "bottom-bar";

interface FlashArea {
  layout: FlashLayout;
  /** Is undefined for the whole viewport. */
  element?: HTMLElement;
}

interface FlashPlacement extends FlashArea {
  bounds?: Pick<DOMRect, "top" | "left" | "width" | "height">;
}

export const VIEWPORT_FLASH_AREA: FlashArea = { layout: "bottom-bar" };

export const flashPlacementStore = createStore<FlashPlacement>(VIEWPORT_FLASH_AREA);

const registeredAreas: FlashArea[] = [];

function measurePlacement(): FlashPlacement {
  const area = registeredAreas.findLast(({ element }) => element?.offsetWidth !== 0);
  if (!area?.element) return VIEWPORT_FLASH_AREA;
  const { top, left, width, height } = area.element.getBoundingClientRect();
  return { ...area, bounds: { top, left, width, height } };
}

function updatePlacement(): void {
  flashPlacementStore.setValue(measurePlacement());
}

/** The displayed area that was registered last applies. Returns the function that removes it. */
export function registerFlashArea(area: FlashArea): () => void {
  registeredAreas.push(area);
  const observer = new ResizeObserver(updatePlacement);
  if (area.element) observer.observe(area.element, { box: "border-box" });
  // A centered element moves without resizing when the window does.
  observer.observe(document.body);
  return () => {
    observer.disconnect();
    registeredAreas.splice(registeredAreas.lastIndexOf(area), 1);
    updatePlacement();
  };
}
