import { createReadStream } from 'node:fs';
import type { TransformCallback } from 'node:stream';
import { pipeline } from 'node:stream/promises';
import { inflateSync } from 'node:zlib';
import { OSMTransform, parse } from 'osm-pbf-parser-node';
import { OperatorError } from '../../../operatorError';

export type Tags = Partial<Record<string, string>>;

export type OsmObject = { id: number; tags?: Tags } & (
  | { type: 'node'; lat: number; lon: number }
  | { type: 'way'; refs: number[] }
  | { type: 'relation'; members: { type: string; ref: number; role: string }[] }
);

/** Every PBF file names its first block within these first bytes. */
const SIGNATURE = { text: 'OSMHeader', withinBytes: 32 };

const DAMAGED = 'is cut off or damaged. Download it again.';

/** The library throws from inside stream callbacks, where no caller could catch it. */
class CatchingParser extends OSMTransform {
  private hasSignature = false;

  constructor(private readonly file: string) {
    // A block holds 8,000 objects, so one in hand is enough.
    super({ writeRaw: true }, { readableHighWaterMark: 1 });
  }

  override _transform(chunk: Buffer, encoding: BufferEncoding, next: TransformCallback): void {
    // Without this, another kind of file is read whole in search of the end of its first block.
    this.hasSignature ||= chunk.subarray(0, SIGNATURE.withinBytes).includes(SIGNATURE.text);
    this.attempt(() => super._transform(chunk, encoding, next), next);
  }

  override _flush(next: TransformCallback): void {
    this.attempt(() => super._flush(next), next);
  }

  private attempt(step: () => void, next: TransformCallback): void {
    const fail = (problem: string): void => next(new OperatorError(`${this.file} ${problem}`));
    if (!this.hasSignature)
      return fail('is not an OpenStreetMap PBF file. Give an .osm.pbf extract.');
    try {
      step();
    } catch (error) {
      fail(
        (error as Error).message.startsWith('inflating')
          ? 'has blocks that are not compressed with zlib. Rewrite it: osmium cat IN -o OUT.osm.pbf'
          : DAMAGED,
      );
    }
  }
}

type Kind = OsmObject['type'];

/** One pass over the objects of some kinds. `onRead` is told how many bytes have been read. */
type Pass = <Wanted extends Kind>(
  kinds: Wanted[],
  onObject: (object: OsmObject & { type: Wanted }) => void,
  onRead?: (bytes: number) => void,
) => Promise<void>;

/** Later passes over the file unpack only the blocks in which the first saw what they want. */
export function passesOver(file: string): Pass {
  const kindsByBlock: Set<Kind>[] = [];

  function unpack(block: Buffer): OsmObject[] {
    try {
      return parse(inflateSync(block), { withTags: true }) as OsmObject[];
    } catch {
      throw new OperatorError(`${file} ${DAMAGED}`);
    }
  }

  return async (kinds, onObject, onRead) => {
    const source = createReadStream(file);
    const blocks = new CatchingParser(file);
    // A failure of either stream ends the loop below with its error.
    pipeline(source, blocks).catch(() => {});
    let index = 0;
    for await (const block of blocks) {
      const known = kindsByBlock[++index];
      if (Buffer.isBuffer(block) && (!known || kinds.some((kind) => known.has(kind)))) {
        const objects = unpack(block);
        kindsByBlock[index] ??= new Set(objects.map(({ type }) => type));
        for (const object of objects) {
          if ((kinds as Kind[]).includes(object.type)) onObject(object as never);
        }
      }
      onRead?.(source.bytesRead);
    }
  };
}
