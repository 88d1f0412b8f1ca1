export const Bracket = { openObject: 0x7b, closeObject: 0x7d, openList: 0x5b, closeList: 0x5d };

const [QUOTE, BACKSLASH, COMMA] = [0x22, 0x5c, 0x2c];

const IS_MARK = new Uint8Array(256);
for (const code of [QUOTE, COMMA, ...Object.values(Bracket)]) IS_MARK[code] = 1;

/**
 * Finds the brackets of JSON, outside its strings, to size it up before it is parsed: parsed, it
 * can take thirty times the memory. Call the result with each chunk in turn. It gives, as `found`
 * is given, the count of commas so far.
 */
export function bracketFinder(found: (bracket: number, at: number, commas: number) => void) {
  const carried = { offset: 0, escaped: 0, inString: false, commas: 0 };
  return (chunk: Uint8Array) => {
    const { offset } = carried;
    let { escaped: at, inString, commas } = carried;
    for (; at < chunk.length; at++) {
      const code = chunk[at] as number;
      if (inString) {
        if (code === BACKSLASH) at++;
        else if (code === QUOTE) inString = false;
      } else if (IS_MARK[code]) {
        if (code === QUOTE) inString = true;
        else if (code === COMMA) commas++;
        else found(code, offset + at, commas);
      }
    }
    Object.assign(carried, {
      offset: offset + chunk.length,
      escaped: at - chunk.length,
      inString,
      commas,
    });
    return commas;
  };
}
