import { sha256 } from '@noble/hashes/sha2.js';
import { bytesToHex, utf8ToBytes } from '@noble/hashes/utils.js';
import { delay } from 'es-toolkit/promise/delay';
import type { Database } from './database';

/** In UTF-16 code units. It bounds how long a 50 MB program blocks the screen or an autosave. */
const CHUNK_LENGTH = 256 * 1024;
const MAX_SINGLE_UNIT_CODE_POINT = 0xffff;

function splitIntoChunks(text: string): string[] {
  const chunks: string[] = [];
  let startIndex = 0;
  while (startIndex < text.length) {
    const lastIndex = startIndex + CHUNK_LENGTH - 1;
    const splitsSurrogatePair = (text.codePointAt(lastIndex) ?? 0) > MAX_SINGLE_UNIT_CODE_POINT;
    const endIndex = splitsSurrogatePair ? lastIndex : lastIndex + 1;
    chunks.push(text.slice(startIndex, endIndex));
    startIndex = endIndex;
  }
  return chunks;
}

async function hashChunks(chunks: string[], onChunk: () => void): Promise<string> {
  const hasher = sha256.create();
  for (const [index, chunk] of chunks.entries()) {
    if (index > 0) await delay(0);
    hasher.update(utf8ToBytes(chunk));
    onChunk();
  }
  return bytesToHex(hasher.digest());
}

async function readChunkCount(database: Database, hash: string): Promise<number | undefined> {
  const rows = await database.selectRows<{ chunk_count: number }>(
    'SELECT chunk_count FROM programs WHERE hash = ?',
    [hash],
  );
  return rows.at(0)?.chunk_count;
}

export async function hasProgram(database: Database, hash: string): Promise<boolean> {
  return (await readChunkCount(database, hash)) !== undefined;
}

/**
 * Stores `text` once and resolves to its SHA-256. The row in `programs` is written last, so a
 * program that was interrupted does not count as stored. `onProgress` may throw to cancel.
 */
export async function writeProgram(
  database: Database,
  text: string,
  onProgress?: (fraction: number) => void,
): Promise<string> {
  const chunks = splitIntoChunks(text);
  // Each chunk is two steps: hashing and writing.
  let stepCount = 0;
  const reportStep = () => onProgress?.(++stepCount / (2 * chunks.length));

  const hash = await hashChunks(chunks, reportStep);
  if (await hasProgram(database, hash)) return hash;

  for (const [index, chunk] of chunks.entries()) {
    await database.runTransaction((connection) =>
      connection.runAsync('INSERT OR REPLACE INTO program_chunks VALUES (?, ?, ?)', [
        hash,
        index,
        JSON.stringify(chunk),
      ]),
    );
    reportStep();
  }
  await database.runTransaction((connection) =>
    connection.runAsync('INSERT OR REPLACE INTO programs VALUES (?, ?)', [hash, chunks.length]),
  );
  return hash;
}

export async function readProgram(database: Database, hash: string): Promise<string> {
  const chunkCount = await readChunkCount(database, hash);
  if (chunkCount === undefined) throw new Error(`No program is stored with hash ${hash}`);

  const chunks: string[] = [];
  for (let index = 0; index < chunkCount; index++) {
    const rows = await database.selectRows<{ data: string }>(
      'SELECT data FROM program_chunks WHERE hash = ? AND chunk_index = ?',
      [hash, index],
    );
    if (rows.length === 0) throw new Error(`No chunk ${index} is stored for program hash ${hash}`);
    chunks.push(JSON.parse(rows[0].data));
  }
  return chunks.join('');
}
