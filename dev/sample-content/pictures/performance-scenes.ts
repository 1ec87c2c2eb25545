import type { Palette } from './palettes';
import {
  drawBackground,
  getNoise,
  moveShape,
  pickColor,
  repeatShape,
  SHADOW_FILL,
} from './shapes';

export function drawCinema(palette: Palette): string {
  const { skyTop, skyBottom, primary, secondary, highlight, dark } = palette;
  const seats = repeatShape(
    20,
    index =>
      `<rect x="${(index % 10) * 108 - (index < 10 ? 54 : 0)}" y="${index < 10 ? 470 : 535}" width="96" height="110" rx="30" fill="${secondary}" stroke="${dark}" stroke-width="6"/>`,
  );
  return `${drawBackground(dark)}
    <rect x="130" y="50" width="700" height="380" rx="24" fill="${skyTop}" opacity=".3"/>
    <rect x="150" y="70" width="660" height="340" fill="${skyBottom}"/>
    <circle cx="520" cy="200" r="78" fill="${highlight}"/>
    <path d="M150 410V330l170-150 150 140 110-70 230 130v30z" fill="${skyTop}"/>
    <path d="M150 410v-40q200-90 380-20t280-20v80z" fill="${primary}"/>
    ${repeatShape(4, index => `<circle cx="${[210, 426, 534, 750][index]}" cy="436" r="38" fill="#14141c"/>`)}
    ${seats}`;
}

export function drawMicrophone(palette: Palette): string {
  const { primary, highlight, light, dark } = palette;
  const bricks = repeatShape(108, index => {
    const rowIndex = Math.floor(index / 9);
    return `<rect x="${(index % 9) * 120 - (rowIndex % 2) * 60}" y="${rowIndex * 50}" width="113" height="43" rx="4" fill="${primary}" opacity="${0.55 + getNoise(palette, index) * 0.45}"/>`;
  });
  const microphone = `<rect x="-56" y="-150" width="112" height="200" rx="56" fill="${light}" stroke="${dark}" stroke-width="12"/>
    ${repeatShape(4, index => `<path d="M-56 ${index * 28 - 92}h40m32 0h40" stroke="${dark}" stroke-width="10"/>`)}
    <path d="M-88-20v14a88 88 0 0 0 176 0v-14M0 82v240" fill="none" stroke="${dark}" stroke-width="16" stroke-linecap="round"/>`;
  return `${drawBackground(dark)}${bricks}
    <circle cx="480" cy="280" r="230" fill="${highlight}" opacity=".88"/>
    ${moveShape(480, 300, microphone)}`;
}

export function drawMasks(palette: Palette): string {
  const { primary, highlight, light, dark } = palette;
  const drawMask = (fill: string, features: string): string =>
    `<path d="M-120-140q120 44 240 0v130q0 140-120 180Q-120 130-120-10z" fill="${fill}" stroke="${dark}" stroke-width="8" stroke-linejoin="round"/>
    <path d="${features}" fill="${dark}"/>`;
  const sadFeatures =
    'M-84-36q36 30 60-22zM84-36q-36 30-60-22zM-50 96Q0 4 50 96 0 70-50 96';
  const happyFeatures =
    'M-84-32q30-56 60 0zM84-32q-30-56-60 0zM-66 40Q0 66 66 40 0 176-66 40';
  return `${drawBackground(primary)}
    ${repeatShape(12, index => `<rect x="${index * 80}" width="34" height="600" ${SHADOW_FILL}/>`)}
    <circle cx="480" cy="300" r="275" fill="#fff" opacity=".16"/>
    <g transform="translate(585 330) rotate(14)">${drawMask(light, sadFeatures)}</g>
    <g transform="translate(380 275) rotate(-12)">${drawMask(highlight, happyFeatures)}</g>`;
}

export function drawRecord(palette: Palette): string {
  const { primary, secondary, highlight, light } = palette;
  const levelBars = repeatShape(24, index => {
    const height = 80 + getNoise(palette, index) * 340;
    return `<rect x="${index * 40 + 9}" y="${300 - height / 2}" width="22" height="${height}" rx="11" fill="${index % 2 ? highlight : light}" opacity=".85"/>`;
  });
  const record = `<circle r="240" fill="#14141c"/>
    ${repeatShape(6, index => `<circle r="${115 + index * 21}" fill="none" stroke="#fff" stroke-width="2" opacity=".16"/>`)}
    <path d="M0 0 120-208a240 240 0 0 1 88 88zM0 0-120 208a240 240 0 0 1-88-88z" fill="#fff" opacity=".1"/>
    <circle r="88" fill="${secondary}"/><circle r="52" fill="${highlight}"/><circle r="10" fill="#14141c"/>`;
  return drawBackground(primary) + levelBars + moveShape(480, 300, record);
}

export function drawLanterns(palette: Palette): string {
  const { highlight, light, dark } = palette;
  const drawLantern = (index: number): string =>
    `<circle r="84" fill="${highlight}" opacity=".14"/>
    <path d="M0-500V-50M0 50v40" stroke="${light}" stroke-width="3" opacity=".5"/>
    <rect x="-20" y="-56" width="40" height="112" rx="6" fill="${highlight}"/>
    <ellipse rx="56" ry="48" fill="${pickColor(palette, index)}"/>
    <ellipse rx="28" ry="48" fill="#fff" opacity=".3"/>`;
  return `${drawBackground(dark)}
    ${repeatShape(50, index => `<circle cx="${getNoise(palette, index) * 960}" cy="${getNoise(palette, index + 70) * 480}" r="2.5" fill="${light}" opacity=".6"/>`)}
    <path d="M0 600V520h90l50-50 50 50h110v-40h120v50h130l30-110 30 110h110v-50l60-40 60 40v40h120v80z" fill="#14141c"/>
    ${repeatShape(12, index => `<rect x="${30 + index * 80}" y="548" width="16" height="26" fill="${highlight}"/>`)}
    ${repeatShape(9, index => moveShape(60 + index * 105, (index % 2 ? 110 : 280) + getNoise(palette, index) * 70, drawLantern(index), index % 2 ? 0.85 : 1.2))}`;
}
