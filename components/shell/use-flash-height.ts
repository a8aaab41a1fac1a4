import { sumBy } from "es-toolkit";
import { type RefObject, useLayoutEffect, useState } from "react";

const PROPERTY_NAME = "--flash-height";
const RING_WIDTH_PX = 1;

function measureFlashHeight(container: HTMLElement): number {
  const flashes = container.querySelectorAll<HTMLElement>(".flash:not([data-visible=false] *)");
  const totalHeight = sumBy([...flashes], ({ offsetHeight }) => offsetHeight + RING_WIDTH_PX);
  return Math.min(totalHeight, container.offsetHeight);
}

/**
 * Returns the height of the flash messages in `containerRef`, and sets it as --flash-height on
 * `areaElement`, which defaults to the root element.
 */
export function useFlashHeight(
  containerRef: RefObject<HTMLElement | null>,
  areaElement: HTMLElement | undefined,
): number {
  const [height, setHeight] = useState(0);

  useLayoutEffect(() => {
    const container = containerRef.current;
    if (!container) return;
    const updateHeight = (): void => setHeight(measureFlashHeight(container));
    const mutationObserver = new MutationObserver(updateHeight);
    const resizeObserver = new ResizeObserver(updateHeight);
    mutationObserver.observe(container, { childList: true, subtree: true });
    resizeObserver.observe(container);
    return () => {
      mutationObserver.disconnect();
      resizeObserver.disconnect();
    };
  }, [containerRef]);

  useLayoutEffect(() => {
    const { style } = areaElement ?? document.documentElement;
    style.setProperty(PROPERTY_NAME, `${height}px`);
    return () => void style.removeProperty(PROPERTY_NAME);
  }, [areaElement, height]);

  return height;
}
