// eslint-disable-next-line @typescript-eslint/triple-slash-reference -- every project that imports this needs the types
/// <reference path="./saxen.d.ts" />
import { Parser } from 'saxen';

import { pauseWhenDue } from './pause';

export type Attribute = (name: string) => string | undefined;

/** Names come without their namespace's prefix. */
export interface XmlVisitor {
  open(name: string, attribute: Attribute): void;
  close?(name: string): void;
  text?(text: string): void;
}

const SLICE_BYTES = 256 * 1024;

const localName = (name: string): string => name.slice(name.indexOf(':') + 1);

/** Reads a slice at a time, so that a large sheet is never held as text or as a tree. */
export async function visitXml(bytes: Uint8Array | undefined, visitor: XmlVisitor): Promise<void> {
  if (!bytes) return;
  const parser = new Parser()
    .on('openTag', (tag, attributes, decode) =>
      visitor.open(localName(tag), (name) => {
        const all = attributes();
        const value = name.startsWith(':')
          ? Object.entries(all).find(([key]) => key.endsWith(name))?.[1]
          : all[name];
        return value && decode(value);
      }),
    )
    .on('closeTag', (tag) => visitor.close?.(localName(tag)))
    .on('text', (text, decode) => visitor.text?.(decode(text)))
    .on('cdata', (text) => visitor.text?.(text));
  const decoder = new TextDecoder();
  for (let start = 0; start < bytes.length; start += SLICE_BYTES) {
    parser.write(decoder.decode(bytes.subarray(start, start + SLICE_BYTES), { stream: true }));
    await pauseWhenDue();
  }
  parser.end();
}

// A workbook writes a character that XML can't hold as `_x000B_`, and so must escape that form too.
const ESCAPED = /_x([\da-f]{4})_/gi;
// eslint-disable-next-line no-control-regex
const TO_ESCAPE = /_(?=x[\da-fA-F]{4}_)|[\u0000-\u001f\ufffe\uffff]/g;

export function fromCellText(text: string): string {
  return text.replace(ESCAPED, (_, code: string) => String.fromCharCode(parseInt(code, 16)));
}

export function toCellText(text: string): string {
  const codeOf = (character: string): number => character.charCodeAt(0);
  return text
    .replace(TO_ESCAPE, (one) => `_x${codeOf(one).toString(16).toUpperCase().padStart(4, '0')}_`)
    .replace(/[&<>"]/g, (one) => `&#${codeOf(one)};`);
}
