import { crc32, deflateSync } from 'node:zlib';

const SIZE_PX = 256;

/** The ground of each of PDOK's layers, as red, green and blue. */
export const PHOTO_COLOURS: Record<string, readonly number[]> = {
  Actueel_ortho25: [70, 110, 60],
  Actueel_orthoHR: [125, 105, 95],
};

function chunk(type: string, data: Buffer): Buffer {
  const whole = Buffer.concat([Buffer.alloc(4), Buffer.from(type), data, Buffer.alloc(4)]);
  whole.writeUInt32BE(data.length);
  whole.writeUInt32BE(crc32(whole.subarray(4, -4)), whole.length - 4);
  return whole;
}

/** A PNG that stands in for a tile of an aerial photo. Its grain makes it about as large, 20 kB. */
export function madeUpPhoto(ground: readonly number[]): Buffer {
  const rowBytes = 1 + 3 * SIZE_PX;
  const rows = Buffer.alloc(rowBytes * SIZE_PX);
  for (let y = 0; y < SIZE_PX; y++) {
    for (let x = 0; x < SIZE_PX; x++) {
      const grain = crc32(`${x >> 1} ${y >> 1} ${(x >> 1) * (y >> 1)}`) % 13;
      rows.set(
        ground.map((value) => value + grain - 6),
        y * rowBytes + 1 + 3 * x,
      );
    }
  }
  const header = Buffer.from([0, 0, 0, 0, 0, 0, 0, 0, 8, 2, 0, 0, 0]);
  header.writeUInt32BE(SIZE_PX);
  header.writeUInt32BE(SIZE_PX, 4);
  return Buffer.concat([
    Buffer.from('\x89PNG\r\n\x1a\n', 'latin1'),
    chunk('IHDR', header),
    chunk('IDAT', deflateSync(rows)),
    chunk('IEND', Buffer.alloc(0)),
  ]);
}
