import { drawMeadow } from './outdoor-scenes';
import type { Palette } from './palettes';
import {
  drawBackground,
  moveShape,
  pickColor,
  repeatShape,
  SHADOW_FILL,
  WOOD_COLOR,
} from './shapes';

export function drawKites(palette: Palette): string {
  const { primary, secondary, highlight, light, dark } = palette;
  const drawKite = (fill: string): string => `<g transform="rotate(20)">
    <path d="M0 110q-40 50 0 90t-10 90" fill="none" stroke="${dark}" stroke-width="3"/>
    <path d="M-38 146l36 20v-20l-36 20zM-4 220l36 20v-20l-36 20zM0-90 70-20 0 110-70-20z" fill="${fill}"/>
    <path d="M0-90V110L-70-20H70z" fill="${light}" opacity=".55"/></g>`;
  return `${drawMeadow(palette)}
    ${moveShape(500, 190, drawKite(primary), 1.4)}
    ${moveShape(230, 150, drawKite(secondary), 0.8)}
    ${moveShape(770, 170, drawKite(highlight), 0.9)}`;
}

export function drawRunners(palette: Palette): string {
  const { primary, secondary, highlight, light, dark } = palette;
  const drawRunner = (shirtColor: string): string =>
    `<g fill="none" stroke-linecap="round" stroke-linejoin="round">
      <path d="M-8-110l52 36-14 66M-8-110l-30 54-58-12" stroke="${dark}" stroke-width="22"/>
      <path d="M16-180l38 34 38-26M16-180l-58-4-24 38" stroke="${WOOD_COLOR}" stroke-width="16"/>
      <path d="M14-178-6-118" stroke="${shirtColor}" stroke-width="44"/>
    </g><circle cx="32" cy="-228" r="24" fill="${WOOD_COLOR}"/>`;
  return `${drawMeadow(palette)}
    <rect y="440" width="960" height="160" fill="#cf6a4c"/>
    <path d="M0 444h960M0 494h960M0 550h960" stroke="${light}" stroke-width="5"/>
    ${moveShape(230, 480, drawRunner(secondary))}
    ${moveShape(740, 490, drawRunner(highlight), 1.1)}
    ${moveShape(480, 540, drawRunner(primary), 1.55)}`;
}

export function drawPottery(palette: Palette): string {
  const { wall, primary, light, dark } = palette;
  const drawVase = (fill: string): string =>
    `<path d="M-26 0q-52-62 8-100l-10-22h56l-10 22q60 38 8 100z" fill="${fill}"/>
    <path d="M-40-50l13-10 14 10 13-10 13 10 14-10 13 10" fill="none" stroke="${wall}" stroke-width="5"/>`;
  return `${drawBackground(wall)}
    ${repeatShape(16, index => moveShape(60 + (index % 8) * 120, index < 8 ? 160 : 350, drawVase(pickColor(palette, index)), 0.7 + (index % 3) * 0.12))}
    <path d="M0 168h960M0 358h960" stroke="${WOOD_COLOR}" stroke-width="16"/>
    <circle cx="480" cy="310" r="225" fill="${light}"/>
    <rect y="500" width="960" height="100" fill="${WOOD_COLOR}"/>
    <ellipse cx="480" cy="505" rx="190" ry="40" fill="${dark}"/>
    ${moveShape(480, 500, drawVase(primary), 2.8)}`;
}

export function drawBoardGame(palette: Palette): string {
  const { wall, primary, secondary, highlight, light, dark } = palette;
  const drawPawn = (fill: string): string =>
    `<ellipse rx="84" ry="20" ${SHADOW_FILL}/><path d="M-66 0-22-150h44L66 0q-66 22-132 0" fill="${fill}"/>
    <circle cy="-178" r="48" fill="${fill}"/><circle cx="-16" cy="-192" r="12" fill="#fff" opacity=".4"/>`;
  const pips = [
    [-50, -50],
    [50, -50],
    [0, 0],
    [-50, 50],
    [50, 50],
  ].map(([x, y]) => `<circle cx="${x}" cy="${y}" r="18" fill="${dark}"/>`);
  return `${drawBackground(wall)}
    ${repeatShape(40, index => `<rect x="${(index % 8) * 120 + 6}" y="${Math.floor(index / 8) * 120 + 6}" width="108" height="108" rx="18" fill="${pickColor(palette, index)}" opacity=".35"/>`)}
    ${moveShape(230, 470, drawPawn(primary), 1.3)}
    ${moveShape(690, 330, drawPawn(highlight))}
    ${moveShape(790, 520, drawPawn(secondary), 1.2)}
    <g transform="translate(480 320) rotate(-14)">
      <rect x="-100" y="-100" width="200" height="200" rx="36" fill="${light}" stroke="${dark}" stroke-width="8"/>${pips.join('')}
    </g>`;
}
