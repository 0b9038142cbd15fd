import { crc32, deflateSync } from 'node:zlib';

const SIDE = 256;
const WORLD_METRES = 40_075_017;

function chunk(type, data) {
  const body = Buffer.concat([Buffer.from(type), data]);
  const framed = Buffer.alloc(body.length + 8);
  framed.writeUInt32BE(data.length);
  body.copy(framed, 4);
  framed.writeUInt32BE(crc32(body), body.length + 4);
  return framed;
}

/** A 256-pixel square. `colourAt(column, row)` gives red, green and blue. */
export function png(colourAt) {
  const stride = SIDE * 3 + 1;
  const pixels = new Uint8ClampedArray(stride * SIDE);
  for (let row = 0; row < SIDE; row++) {
    for (let column = 0; column < SIDE; column++) {
      pixels.set(colourAt(column, row), row * stride + 1 + column * 3);
    }
  }
  return Buffer.concat([
    Buffer.from('89504e470d0a1a0a', 'hex'),
    chunk('IHDR', Buffer.from('00000100000001000802000000', 'hex')),
    chunk('IDAT', deflateSync(pixels, { level: 1 })),
    chunk('IEND', Buffer.alloc(0)),
  ]);
}

function lattice(x, y) {
  let hash = Math.imul(x, 374761393) + Math.imul(y, 668265263);
  hash = Math.imul(hash ^ (hash >>> 13), 1274126177);
  return ((hash ^ (hash >>> 16)) >>> 0) / 2 ** 32;
}

const blend = (from, to, share) => from + (to - from) * share;
const ease = (share) => share * share * (3 - 2 * share);

/** From 0 to 1, with features about `size` metres wide. */
function noise(east, south, size) {
  const x = Math.floor(east / size);
  const y = Math.floor(south / size);
  const across = ease(east / size - x);
  return blend(
    blend(lattice(x, y), lattice(x + 1, y), across),
    blend(lattice(x, y + 1), lattice(x + 1, y + 1), across),
    ease(south / size - y),
  );
}

const relief = (east, south) =>
  0.7 * noise(east, south, 2600) + 0.22 * noise(east, south, 700) + 0.08 * noise(east, south, 170);

/** Red earth with scrub along the creeks. */
function satellite(east, south, pixel) {
  const height = relief(east, south);
  const creek = Math.max(0, 1 - Math.abs(height - 0.5) * 22);
  const scrub = Math.min(1, creek * 0.8 + noise(east, south, 45) * noise(east, south, 420) * 0.7);
  const light = 0.72 + 0.45 * height + 0.14 * noise(east, south, pixel * 2);
  return [
    blend(166, 58, scrub) * light,
    blend(118, 78, scrub) * light,
    blend(82, 48, scrub) * light,
  ];
}

/** Pale land, woods, creeks and winding roads. */
function street(east, south, pixel) {
  const spacing = Math.max(1500, 2 ** Math.ceil(Math.log2(pixel / 30)) * 1500);
  const fromRoad = (along, bend) =>
    Math.abs(((along + bend * 700) % spacing) - spacing / 2) / pixel;
  const road = Math.min(
    fromRoad(east, noise(0, south, 1900)),
    fromRoad(south, noise(east, 0, 2300)),
  );
  if (road < 2) return [252, 214, 164];
  if (road < 3) return [190, 160, 110];
  const height = relief(east, south);
  if (Math.abs(height - 0.5) < 0.003) return [170, 211, 223];
  return height > 0.64 ? [200, 222, 180] : [242, 239, 233];
}

const PAINTERS = { satellite, street };

/** Made-up ground that joins up across tiles and zoom levels. */
export function drawnTile(layer, z, x, y) {
  const pixel = WORLD_METRES / 2 ** z / SIDE;
  const paint = PAINTERS[layer];
  return png((column, row) => paint((x * SIDE + column) * pixel, (y * SIDE + row) * pixel, pixel));
}
