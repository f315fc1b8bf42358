import { deflateSync } from 'node:zlib';
import { PbfWriter } from 'pbf';

type Tags = Record<string, string>;
export type Thing = { id: number; tags?: Tags } & (
  | { lat: number; lng: number }
  | { refs: number[] }
  | { members: ['node' | 'way', number, string][] }
);

function message(write: (pbf: PbfWriter) => void) {
  const pbf = new PbfWriter();
  write(pbf);
  return pbf.finish();
}

const deltas = (ids: number[]) => ids.map((id, index) => id - (ids[index - 1] ?? 0));

function groupOf(thing: Thing, indexes: (texts: string[]) => number[]) {
  const object = message((pbf) => {
    if ('lat' in thing) {
      pbf.writeSVarintField(1, thing.id);
      pbf.writeSVarintField(8, Math.round(thing.lat * 1e7));
      pbf.writeSVarintField(9, Math.round(thing.lng * 1e7));
    } else pbf.writeVarintField(1, thing.id);
    pbf.writePackedVarint(2, indexes(Object.keys(thing.tags ?? {})));
    pbf.writePackedVarint(3, indexes(Object.values(thing.tags ?? {})));
    if ('refs' in thing) pbf.writePackedSVarint(8, deltas(thing.refs));
    if ('members' in thing) {
      pbf.writePackedVarint(8, indexes(thing.members.map(([, , role]) => role)));
      pbf.writePackedSVarint(9, deltas(thing.members.map(([, ref]) => ref)));
      pbf.writePackedVarint(
        10,
        thing.members.map(([type]) => Number(type === 'way')),
      );
    }
  });
  const field = 'lat' in thing ? 1 : 'refs' in thing ? 3 : 4;
  return message((pbf) => pbf.writeBytesField(field, object));
}

function dataBlock(things: Thing[]) {
  const strings = new Map([['', 0]]);
  const indexes = (texts: string[]) =>
    texts.map((text) => strings.get(text) ?? strings.set(text, strings.size).size - 1);
  const groups = things.map((thing) => groupOf(thing, indexes));
  const table = message((pbf) => strings.forEach((_, text) => pbf.writeStringField(1, text)));
  return message((pbf) => {
    pbf.writeBytesField(1, table);
    for (const group of groups) pbf.writeBytesField(2, group);
  });
}

/** An OpenStreetMap PBF file of the things in the order given. */
export function pbfFile(things: Iterable<Thing>, { compressed = true, perBlock = 1 } = {}) {
  const frame = (type: string, block: Uint8Array) => {
    const blob = message((pbf) =>
      compressed ? pbf.writeBytesField(3, deflateSync(block)) : pbf.writeBytesField(1, block),
    );
    const header = message((pbf) => {
      pbf.writeStringField(1, type);
      pbf.writeVarintField(3, blob.length);
    });
    return [Buffer.of(0, 0, 0, header.length), header, blob];
  };
  const header = message((pbf) => pbf.writeStringField(4, 'OsmSchema-V0.6'));
  const frames = frame('OSMHeader', header);
  const block: Thing[] = [];
  const endBlock = () => frames.push(...frame('OSMData', dataBlock(block.splice(0))));
  for (const thing of things) if (block.push(thing) === perBlock) endBlock();
  if (block.length > 0) endBlock();
  return Buffer.concat(frames);
}
