import { hashContent } from '@cityvane/api/src/utils/hash.utils';
import { randomUUID } from 'node:crypto';
import { existsSync } from 'node:fs';
import { mkdir, rename } from 'node:fs/promises';
import path from 'node:path';
import sharp from 'sharp';
import { CACHE_DIRECTORY } from '../../server/cache-directory';
import {
  drawBoardGame,
  drawKites,
  drawPottery,
  drawRunners,
} from './activity-scenes';
import {
  drawBread,
  drawCoffee,
  drawDrinks,
  drawMarket,
  drawNoodles,
  drawPizza,
  drawSalad,
} from './food-scenes';
import {
  drawBookshelves,
  drawDiningRoom,
  drawGallery,
  drawStage,
} from './indoor-scenes';
import {
  drawCathedral,
  drawFerrisWheel,
  drawPalace,
  drawPark,
  drawPlayground,
  drawSkyline,
  drawStorefront,
} from './outdoor-scenes';
import { PALETTES, type Palette } from './palettes';
import {
  drawCinema,
  drawLanterns,
  drawMasks,
  drawMicrophone,
  drawRecord,
} from './performance-scenes';

const PICTURE_DIRECTORY = path.join(CACHE_DIRECTORY, 'pictures');

/** Each scene returns SVG elements for a canvas of 960 × 600 units. */
const SCENES: Record<string, (palette: Palette) => string> = {
  books: drawBookshelves,
  bread: drawBread,
  cathedral: drawCathedral,
  cinema: drawCinema,
  coffee: drawCoffee,
  dining: drawDiningRoom,
  drinks: drawDrinks,
  gallery: drawGallery,
  game: drawBoardGame,
  kites: drawKites,
  lanterns: drawLanterns,
  market: drawMarket,
  masks: drawMasks,
  microphone: drawMicrophone,
  noodles: drawNoodles,
  palace: drawPalace,
  park: drawPark,
  pizza: drawPizza,
  playground: drawPlayground,
  pottery: drawPottery,
  record: drawRecord,
  runners: drawRunners,
  salad: drawSalad,
  skyline: drawSkyline,
  stage: drawStage,
  storefront: drawStorefront,
  wheel: drawFerrisWheel,
};

/** Returns the path of a JPEG of the scene, which is rendered only if it is not cached. */
export async function writePicture(
  sceneName: string,
  variantIndex: number,
): Promise<string> {
  const drawScene = SCENES[sceneName];
  const palette = PALETTES[variantIndex % PALETTES.length];
  if (!drawScene || !palette) {
    throw new Error(
      `No picture for scene "${sceneName}", variant ${variantIndex}`,
    );
  }
  const svg = `<svg xmlns="http://www.w3.org/2000/svg" width="960" height="600">${drawScene(palette)}</svg>`;
  const filePath = path.join(
    PICTURE_DIRECTORY,
    `${sceneName}-${hashContent(svg)}.jpg`,
  );
  if (!existsSync(filePath)) {
    // Dev servers share the directory, so a file must appear only when it is complete.
    const temporaryPath = `${filePath}.${randomUUID()}`;
    await mkdir(PICTURE_DIRECTORY, { recursive: true });
    await sharp(Buffer.from(svg))
      .jpeg({ quality: 92, chromaSubsampling: '4:4:4' })
      .toFile(temporaryPath);
    await rename(temporaryPath, filePath);
  }
  return filePath;
}
