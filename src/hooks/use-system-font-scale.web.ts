import { create } from 'zustand';

const NORMAL_ROOT_PX = 16;
const readScale = (): number => parseFloat(getComputedStyle(document.documentElement).fontSize) / NORMAL_ROOT_PX;
const useScaleStore = create(() => ({ scale: readScale() }));

// Browsers have no event for a new text size, but a box one rem wide is resized by it.
const probe = document.body.appendChild(document.createElement('div'));
probe.style.cssText = 'position:fixed;top:0;width:1rem;height:0;visibility:hidden';
new ResizeObserver(() => useScaleStore.setState({ scale: readScale() })).observe(probe);

export function useSystemFontScale(): number {
  return useScaleStore((state) => state.scale);
}
