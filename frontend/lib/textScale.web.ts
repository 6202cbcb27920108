import { create } from 'zustand';

const measured = () => parseFloat(getComputedStyle(document.documentElement).fontSize) / 16;

export const useTextScale = create(measured);

// A browser has no event for a new text size, but a box one rem wide grows with it.
const gauge = document.body.appendChild(document.createElement('div'));
gauge.style.cssText = 'position: absolute; top: 0; width: 1rem';
new ResizeObserver(() => useTextScale.setState(measured(), true)).observe(gauge);
