import { readFile } from 'node:fs/promises';
import path from 'node:path';
import { parseCityFile } from '../../parsers/city-file/city-file.parser';
import { assertKnownRegion } from '../../parsers/opening-hours/holiday-region';
import type { CityFile } from '../../types/city.types';
import { getErrorMessage } from '../../utils/error.utils';
import { MEGABYTE } from '../../utils/size.constants';
import { assertUsableFile } from '../source/source-file';
import { decodeSourceText } from '../source/source-text';

/** Throws an Error with one line per problem, each of which names the file. */
export async function readCityFile(filePath: string): Promise<CityFile> {
  try {
    await assertUsableFile(filePath, MEGABYTE);
    const bytes = await readFile(filePath);
    const text = decodeSourceText(bytes, 'UTF-8', 'save it as UTF-8');
    const cityFile = parseCityFile(text, path.resolve(filePath));
    assertKnownRegion(cityFile.city);
    return cityFile;
  } catch (error) {
    const lines = getErrorMessage(error).split('\n');
    throw new Error(lines.map(line => `${filePath}: ${line}`).join('\n'), {
      cause: error,
    });
  }
}
