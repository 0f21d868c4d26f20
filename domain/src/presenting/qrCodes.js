import { LIMITS } from '../limits.js';

export const TILE_SLOTS = [1, 2];

function bytesOfCharacter(character) {
  const point = character.codePointAt(0);
  return 1 + [0x80, 0x800, 0x10000].filter((threshold) => point >= threshold).length;
}

/** A QR code's size depends on the UTF-8 bytes of its content, not on the characters. */
export const qrBytesOf = (content) =>
  [...content].reduce((sum, character) => sum + bytesOfCharacter(character), 0);

function tooDense(content, mostBytes, where) {
  const bytes = qrBytesOf(content);
  if (bytes <= mostBytes) return null;
  return `This is too long to scan from ${where}: it takes ${bytes} bytes, and ${mostBytes} fit. Shorten it, or use a link.`;
}

/** Why the content would not make a code that can be scanned from a phone; null if it would. */
export const phoneCodeProblem = (content) => tooDense(content, LIMITS.qrPhoneBytes, 'a phone');

/** Why a watch tile refuses the content; null if it takes it. */
export const tileProblem = (content) => tooDense(content, LIMITS.qrTileBytes, 'a watch tile');

/** The code, among live ones, that a tile shows. */
export const codeOnTile = (codes, slot) => codes.find(({ tileSlot }) => tileSlot === slot);
