import sharp from 'sharp';

/** Lays out screenshots of one size in rows, with a phone's rounded corners. */
export async function saveSheet(screenshots: Buffer[], columns: number, file: string) {
  const {width, height} = await sharp(screenshots[0]).metadata();
  const shape = `<svg width="${width}" height="${height}">
    <rect width="100%" height="100%" rx="${height / 30}"/>
  </svg>`;
  const phones = screenshots.map(screenshot =>
    sharp(screenshot)
      .composite([{input: Buffer.from(shape), blend: 'dest-in'}])
      .png({compressionLevel: 0})
      .toBuffer(),
  );
  const join = {across: columns, shim: Math.round(height / 40), background: '#C5D3D8'};
  await sharp(await Promise.all(phones), {join})
    .flatten(join)
    .extend({top: join.shim, right: join.shim, bottom: join.shim, left: join.shim, ...join})
    .toFile(file);
}
