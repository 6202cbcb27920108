const FIRST_CHUNK = 8;
const CHUNK_FRAME = 12;

/**
 * The most pixels that a file could unpack to. A small one can unpack to gigabytes, and pngjs limits only plain
 * pictures, to the size in their last header.
 */
export function mostPixelsIn(png: Buffer) {
  let most = 0;
  try {
    for (let at = FIRST_CHUNK; at < png.length; at += CHUNK_FRAME + png.readUInt32BE(at)) {
      if (png.toString('latin1', at + 4, at + 8) !== 'IHDR') continue;
      const pixels = png.readUInt32BE(at + 8) * png.readUInt32BE(at + 12);
      const isInterlaced = png[at + 20] !== 0;
      most = Math.max(most, pixels === 0 || isInterlaced ? Infinity : pixels);
    }
    return most;
  } catch {
    return Infinity;
  }
}

export async function decodesInFull(png: Uint8Array) {
  const { PNG } = await import('pngjs');
  try {
    return PNG.sync.read(Buffer.from(png)).width > 0;
  } catch {
    return false;
  }
}
