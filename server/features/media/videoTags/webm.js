// A converter carries a location over into WebM's tags. They are left as an empty list.
const SEGMENT = 0x18538067;
const TAGS = 0x1254c367;
const VOID = 0xec;

/** A number's first byte says how long it is. */
function lengthAt(bytes, at) {
  const length = Math.clz32(bytes.readUInt8(at)) - 23;
  if (length > 8) throw new RangeError('This is not an element.');
  return length;
}

/** `read(start, length)` gives a part of the file. */
export async function elementAt(read, start) {
  const head = await read(start, 12);
  const idLength = lengthAt(head, 0);
  const sizeLength = lengthAt(head, idLength);
  const mask = 0xff >> sizeLength;
  const [first, ...rest] = head.subarray(idLength, idLength + sizeLength);
  // A browser that records cannot know a size yet, and writes all ones.
  const isOpen = (first & mask) === mask && rest.every((byte) => byte === 0xff);
  const size = rest.reduce((sum, byte) => sum * 256 + byte, first & mask);
  const body = start + idLength + sizeLength;
  return { id: head.readUIntBE(0, idLength), body, end: body + size, isOpen };
}

function asVoid({ body, end }) {
  const head = Buffer.alloc(9);
  head.writeBigUInt64BE((1n << 56n) + BigInt(end - body - head.length), 1);
  return { start: body, end, head: head.fill(VOID, 0, 1) };
}

export async function webmBlanks(read, size) {
  const blanks = [];
  for (let at = 0; at < size;) {
    const element = await elementAt(read, at);
    if (element.id === TAGS && element.end - element.body >= 9) blanks.push(asVoid(element));
    at = element.id === SEGMENT || element.isOpen ? element.body : element.end;
  }
  return blanks;
}
