import { createReadStream } from 'node:fs';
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

function parsing<Result>(file: string, step: () => Result): Result {
  try {
    return step();
  } catch (error) {
    throw new OperatorError(
      (error as Error).message.startsWith('inflating')
        ? `${file} has blocks that are not compressed with zlib. Rewrite it: osmium cat IN -o OUT.osm.pbf`
        : `${file} is cut off or damaged. Download it again.`,
    );
  }
}

const unpack = (block: Buffer) => parse(inflateSync(block), { withTags: true }) as OsmObject[];

type Kind = OsmObject['type'];

/** One pass over the objects of some kinds. */
type Pass = <Wanted extends Kind>(
  kinds: Wanted[],
  onObject: (object: OsmObject & { type: Wanted }) => void,
) => Promise<void>;

/**
 * Later passes over the file unpack only the blocks in which the first saw what they want. `onRead`
 * is told how many bytes all passes have read.
 */
export function passesOver(file: string, onRead?: (bytes: number) => void): Pass {
  const kindsByBlock: Set<Kind>[] = [];
  let bytesRead = 0;

  /** The parser is fed by hand, since in a pipeline it throws where no caller can catch it. */
  async function* blocks(): AsyncGenerator<Buffer> {
    const parser = new OSMTransform({ writeRaw: true });
    const chunks: AsyncIterable<Buffer> = createReadStream(file, { highWaterMark: 2 ** 20 });
    for await (const chunk of chunks) {
      // Without this, another kind of file is read whole in search of the end of its first block.
      if (bytesRead === 0 && !chunk.subarray(0, SIGNATURE.withinBytes).includes(SIGNATURE.text))
        break;
      parsing(file, () => parser._transform(chunk, 'binary', () => {}));
      for (let block; (block = parser.read());) if (Buffer.isBuffer(block)) yield block;
      bytesRead += chunk.length;
      onRead?.(bytesRead);
    }
    if (bytesRead === 0)
      throw new OperatorError(
        `${file} is not an OpenStreetMap PBF file. Give an .osm.pbf extract.`,
      );
    parsing(file, () => parser._flush(() => {}));
  }

  return async (kinds, onObject) => {
    let index = 0;
    for await (const block of blocks()) {
      const known = kindsByBlock[++index];
      if (known && !kinds.some((kind) => known.has(kind))) continue;
      const objects = parsing(file, () => unpack(block));
      kindsByBlock[index] ??= new Set(objects.map(({ type }) => type));
      for (const object of objects) {
        if ((kinds as Kind[]).includes(object.type)) onObject(object as never);
      }
    }
  };
}
