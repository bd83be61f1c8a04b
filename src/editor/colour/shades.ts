import { colord } from "colord";

/** `steps` counts from the colour itself: below zero is darker. */
export type Shade = { colour: string; steps: number };

/** Shadows lean towards blue and highlights towards yellow, or both would look dull. */
const SHADOW_HUE = 250;
const LIGHT_HUE = 55;
const LEAN_DEGREES = 7;
/** A colour with less saturation than this is a grey. */
const GREY = 12;

function lean(hue: number, towards: number, most: number): number {
  const turn = ((towards - hue + 540) % 360) - 180;
  return (hue + Math.sign(turn) * Math.min(Math.abs(turn), most) + 360) % 360;
}

/** Five colours from dark to light: two on each side, or four on one for near black and white. */
export function shadesOf(colour: string): Shade[] {
  const { h, s, l } = colord(colour).toHsl();
  const first = l < 15 ? 0 : l > 92 ? -4 : -2;
  const isOneSided = first !== -2;
  const isGrey = s < GREY;
  return Array.from({ length: 5 }, (_, index) => {
    const steps = first + index;
    if (steps === 0) return { colour, steps };
    const far = Math.abs(steps);
    const hue = isGrey ? h : lean(h, steps < 0 ? SHADOW_HUE : LIGHT_HUE, far * LEAN_DEGREES);
    const share = far * (isOneSided ? 0.08 : steps < 0 ? 0.19 : 0.3);
    // A pale colour is fully saturated, and would darken to neon.
    const shade =
      steps < 0
        ? { h: hue, s: s * (l > 65 ? 0.8 ** far : 0.95), l: l * (1 - share) }
        : { h: hue, s: isGrey ? s / 2 : s, l: l + (100 - l) * share };
    return { colour: colord(shade).toHex().toUpperCase(), steps };
  });
}

/** By hue and then from dark to light, so that a colour keeps its place while the drawing changes. */
export function inRainbowOrder(colours: string[]): string[] {
  const rank = (colour: string): number => {
    const { h, s, l } = colord(colour).toHsl();
    // Reds lie on both sides of 0°.
    return (s < GREY ? 12 : Math.floor(((h + 25) % 360) / 30)) * 101 + l;
  };
  return [...colours].sort((a, b) => rank(a) - rank(b) || Number(a > b) - Number(a < b));
}
