import sharp from 'sharp';

/** The other formats' decoders report corrupt pixels as an error, or not at all. */
const FORMATS_WITH_WARNINGS = new Set(['jpeg', 'tiff', 'gif']);

/** Rejects with the decoder's first warning or error. */
export async function decodeStrictly(bytes: Uint8Array): Promise<void> {
  const image = sharp(bytes, { failOn: 'warning', ignoreIcc: true });
  const { format, height, space } = await image.metadata();
  if (!FORMATS_WITH_WARNINGS.has(format)) return;
  // Reading the last row decodes every row. A resize would shrink on load, and miss a warning in the last rows.
  const lastRowPixel = image.extract({ left: 0, top: height - 1, width: 1, height: 1 });
  await lastRowPixel.pipelineColourspace(space).toColourspace(space).raw().toBuffer();
}
