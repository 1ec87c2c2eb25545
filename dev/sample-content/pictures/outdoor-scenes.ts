import type { Palette } from './palettes';
import {
  drawArch,
  drawAwning,
  drawBackground,
  drawLamp,
  drawPottedPlant,
  drawTree,
  getNoise,
  moveShape,
  repeatShape,
  SHADOW_FILL,
} from './shapes';

function drawSky(palette: Palette): string {
  const cloud = `<path d="M0 0a26 26 0 0 1 26-30 40 40 0 0 1 76-6 30 30 0 0 1 44 36z" fill="#fff" opacity=".7"/>`;
  return `<linearGradient id="sky" x2="0" y2="1">
      <stop stop-color="${palette.skyTop}"/><stop offset=".75" stop-color="${palette.skyBottom}"/>
    </linearGradient>
    ${drawBackground('url(#sky)')}
    <circle cx="${120 + getNoise(palette, 0) * 720}" cy="170" r="62" fill="#fff4cf"/>
    ${repeatShape(3, index => moveShape(40 + index * 340, 90 + getNoise(palette, index + 1) * 110, cloud))}`;
}

function drawHouse(palette: Palette, index: number): string {
  const height = 170 + getNoise(palette, index + 20) * 130;
  const { wall, light, highlight, primary, secondary, dark } = palette;
  const windows = repeatShape(12, windowIndex =>
    moveShape(
      26 + (windowIndex % 3) * 34,
      52 + Math.floor(windowIndex / 3) * 62,
      drawArch(17, 34, dark),
    ),
  );
  const house = `<rect width="120" height="400" fill="${[wall, light, highlight][index % 3]}"/>
    <rect x="110" width="10" height="400" ${SHADOW_FILL}/>
    <path d="${index % 2 ? 'M-4 0 60-62 124 0z' : 'M-4 0 18-44h60v-18h14v18h10L124 0z'}" fill="${index % 2 ? primary : secondary}"/>
    <g opacity=".75">${windows}</g>`;
  return moveShape(index * 120, -height, house);
}

function drawHouseRow(palette: Palette, scale: number): string {
  const houses = repeatShape(Math.ceil(8 / scale), index =>
    drawHouse(palette, index),
  );
  return moveShape(0, 600, houses, scale);
}

export function drawMeadow(palette: Palette): string {
  return `${drawSky(palette)}
    <path d="M0 360Q200 250 440 340T960 300V600H0z" fill="${palette.foliage}" opacity=".35"/>
    <path d="M0 400Q300 340 560 400T960 380V600H0z" fill="#b5d58b"/>
    ${repeatShape(6, index => moveShape(70 + index * 165, 420, drawTree(palette), 0.5 + getNoise(palette, index) * 0.5))}
    <path d="M0 500Q320 430 960 500V600H0z" fill="${palette.foliage}" opacity=".35"/>`;
}

export function drawSkyline(palette: Palette): string {
  return `${drawSky(palette)}
    <path d="M0 330h130v-70a60 60 0 0 1 120 0v70h180v-50h170l34-190 34 190h90v40h202V600H0z" fill="${palette.dark}" opacity=".25"/>
    ${drawHouseRow(palette, 0.9)}`;
}

export function drawCathedral(palette: Palette): string {
  const { wall, primary, highlight, dark } = palette;
  return `${drawSky(palette)}
    <path d="M380 350l40-130h300l40 130z" fill="${primary}"/>
    ${repeatShape(3, row => `<path d="M430 ${262 + row * 34}${'l20-18 20 18'.repeat(7)}" fill="none" stroke="${highlight}" stroke-width="7"/>`)}
    <path d="M280 600V290l14-60 12 40L345 30l39 240 12-40 14 60v60h350v250z" fill="${wall}"/>
    <path d="M345 30l39 240 12-40 14 60v310h-65z" ${SHADOW_FILL}/>
    ${repeatShape(3, index => moveShape(345, 250 + index * 105, drawArch(20 + index * 8, 76, dark)))}
    ${repeatShape(5, index => moveShape(455 + index * 65, 470, drawArch(30, 96, dark)))}
    ${drawHouseRow(palette, 0.42)}`;
}

export function drawPalace(palette: Palette): string {
  const { light, highlight, secondary, dark } = palette;
  const windows = repeatShape(30, index =>
    moveShape(
      144 + (index % 15) * 48,
      index < 15 ? 365 : 440,
      drawArch(22, 48, dark),
    ),
  );
  return `${drawSky(palette)}
    <path d="M390 250a90 100 0 0 1 80-99v-28l10-34 10 34v28a90 100 0 0 1 80 99zM100 300l36-48h688l36 48z" fill="${secondary}"/>
    <rect x="110" y="300" width="740" height="160" fill="${highlight}"/>
    <path d="M360 460V270l120-56 120 56v190zM104 296h752v10H104zM110 376h740v7H110z" fill="${light}"/>
    <g opacity=".75">${windows}<circle cx="480" cy="268" r="16" fill="${dark}"/></g>
    <rect y="460" width="960" height="140" fill="#a5cb80"/>
    <path d="M430 460h100l150 140H280z" fill="${light}"/>
    ${repeatShape(2, index => moveShape(60 + index * 840, 540, drawTree(palette), 1.2))}`;
}

export function drawFerrisWheel(palette: Palette): string {
  const cabinCount = 14;
  const cabin = `<rect x="-25" width="50" height="36" rx="7" fill="${palette.primary}"/>
    <path d="M-18 8h15v13h-15zM3 8h15v13H3z" fill="${palette.light}"/>`;
  const spokes = repeatShape(cabinCount, index => {
    const angle = (2 * Math.PI * index) / cabinCount;
    const [x, y] = [210 * Math.cos(angle), 210 * Math.sin(angle)];
    return `<path d="M0 0L${x} ${y}" stroke="${palette.dark}" stroke-width="3"/>${moveShape(x, y, cabin)}`;
  });
  const frame = `<g fill="none" stroke="${palette.dark}" stroke-width="6">
    <circle r="210"/><circle r="180"/><path d="M-110 300 0 0l110 300" stroke-width="14"/></g>`;
  const hub = `<circle r="20" fill="${palette.highlight}"/>`;
  return drawMeadow(palette) + moveShape(480, 260, frame + spokes + hub);
}

export function drawPark(palette: Palette): string {
  const bench = `<path d="M-56 0v-78M56 0v-78" stroke="${palette.dark}" stroke-width="8"/>
    <path d="M-72-70H72M-72-52H72M-78-30H78" stroke="${palette.primary}" stroke-width="13" stroke-linecap="round"/>`;
  return `${drawMeadow(palette)}
    <ellipse cx="640" cy="505" rx="230" ry="52" fill="#8ecae6"/>
    <path d="M500 505h70M690 525h90M720 488h60" stroke="#fff" stroke-width="5" stroke-linecap="round" opacity=".7"/>
    <path d="M600 492h76l-14 18h-48z" fill="${palette.secondary}"/>
    <path d="M636 486v-66l40 66zM630 486v-46l-26 46z" fill="${palette.light}"/>
    ${moveShape(110, 560, drawTree(palette), 2.1)}${moveShape(290, 545, bench)}
    ${moveShape(910, 570, drawTree(palette), 1.5)}`;
}

export function drawPlayground(palette: Palette): string {
  const { primary, secondary, highlight, dark } = palette;
  return `${drawMeadow(palette)}
    <g fill="none" stroke-linecap="round" stroke-linejoin="round" stroke-width="14">
      <path d="M200 300v170M250 300v170M300 300l24 160M350 300l24 160" stroke="${dark}" stroke-width="4"/>
      <path d="M100 540l50-240h250l50 240" stroke="${primary}"/>
      <path d="M194 472h62M318 462h62" stroke="${highlight}"/>
      <path d="M560 540V290M660 540V290M560 380h100M560 435h100M560 490h100" stroke="${dark}"/>
      <path d="M665 378c90 0 90 152 210 152" stroke="${highlight}" stroke-width="26"/>
    </g>
    <path d="M530 296l80-86 80 86z" fill="${secondary}"/>`;
}

export function drawStorefront(palette: Palette): string {
  const { wall, light, secondary, highlight, dark } = palette;
  const shopWindow = `<rect width="190" height="220" rx="6" fill="#ffe9b8"/>
    ${moveShape(95, 20, drawLamp(palette), 0.7)}
    <path d="M45 176h100v9H99v35h-8v-35H45z" fill="${dark}"/>`;
  const upperWindow = `<rect width="96" height="110" fill="${palette.skyTop}" stroke="${light}" stroke-width="10"/>
    <path d="M48 0v110" stroke="${light}" stroke-width="6"/>
    ${repeatShape(5, index => `<circle cx="${4 + index * 22}" cy="102" r="15" fill="${index % 2 ? highlight : palette.foliage}"/>`)}
    <rect x="-12" y="106" width="120" height="20" rx="4" fill="${dark}"/>`;
  return `${drawBackground(wall)}
    ${repeatShape(4, index => moveShape(132 + index * 200, -20, upperWindow))}
    <rect x="170" y="150" width="620" height="390" fill="${secondary}"/>
    ${moveShape(200, 260, shopWindow)}${moveShape(570, 260, shopWindow)}
    ${moveShape(480, 540, drawArch(124, 250, dark))}${moveShape(480, 430, drawArch(84, 120, '#ffe9b8'))}
    <circle cx="522" cy="452" r="7" fill="${highlight}"/>
    ${moveShape(150, 165, drawAwning(palette, 11))}
    <rect y="540" width="960" height="60" fill="${dark}" opacity=".55"/>
    ${repeatShape(2, index => moveShape(90 + index * 780, 550, drawPottedPlant(palette), 1.2))}`;
}
