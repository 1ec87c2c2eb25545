import dayjs from 'dayjs';
import sharp from 'sharp';

export function createPoster(background = 'teal') {
  return sharp({
    create: { width: 1600, height: 1000, channels: 3, background },
  })
    .png()
    .toBuffer();
}

/** Returns a CSV with one event per reference, each an hour after the previous one. */
export function createImageCsv(...references) {
  const rows = references.map((reference, index) => {
    const start = dayjs('2027-06-05T18:00Z').add(index, 'hour');
    return `Gala ${index},${start.toISOString()},${reference}`;
  });
  return ['title,startsAt,image', ...rows].join('\n');
}

export function toImageSettings(source, importImages = true) {
  return { events: [{ source, name: 'Calendar', importImages }] };
}
