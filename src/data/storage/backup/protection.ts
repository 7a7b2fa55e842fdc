// Wraps a backup file in the age format (https://age-encryption.org/v1), which `age --decrypt` opens.
//
// The age library does all of the format but one step. Its own password step runs scrypt in JavaScript
// without a pause, so that step goes through the library's interface for recipients, with the device's scrypt.
import { fromBase64, toBase64 } from '@exodus/bytes/base64.js';
import { chacha20poly1305 } from '@noble/ciphers/chacha.js';
import { concatBytes, randomBytes, utf8ToBytes } from '@noble/hashes/utils.js';
import { armor, Decrypter, Encrypter, Stanza } from 'age-encryption';

import { deriveKey } from '@/lib/platform/cryptography';
import type { Bytes } from '@/lib/platform/fileTypes';
import '@/lib/platform/randomValues';

import { joinBytes } from '../bytes';
import { createPacer, inSlices, type Work } from '../slices';
import { InvalidBackup } from './format';
import { ARMOR, isArmored } from './recognize';

/** age's own choice: scrypt with N = 2^18, which takes 256 MB. Each step above doubles that, so none is accepted. */
const WORK_FACTOR = 18;

// The format fixes these.
const SALT_LABEL = 'age-encryption.org/v1/scrypt';
const SALT_BYTES = 16;
const WRAPPED_KEY_BYTES = 32;

/** Well under the format's chunk of 64 KB, so that the streams never hold several chunks to work off in one go. */
const PIECE_BYTES = 16 * 1024;

/** A password's header takes about 150 bytes. */
const HEADER_LIMIT_BYTES = 4096;

const LINE_FEED = 10;

/**
 * The cipher that wraps and unwraps a file's key. Its own key is used only once, so the format's nonce is
 * zero.
 */
async function keyCipher(
  password: string,
  salt: Uint8Array,
  workFactor: number,
): Promise<ReturnType<typeof chacha20poly1305>> {
  const options = { N: 2 ** workFactor, r: 8, p: 1, dkLen: 32, maxmem: 2 ** 29 };
  const key = await deriveKey(utf8ToBytes(password), concatBytes(utf8ToBytes(SALT_LABEL), salt), options);
  return chacha20poly1305(key, new Uint8Array(12));
}

/** Hands the bytes over a piece at a time, with pauses that let the screen draw. */
function streamOf(bytes: Uint8Array): ReadableStream<Uint8Array> {
  const pace = createPacer();
  let start = 0;
  return new ReadableStream({
    async pull(controller) {
      await pace();
      controller.enqueue(bytes.subarray(start, (start += PIECE_BYTES)));
      if (start >= bytes.length) controller.close();
    },
  });
}

async function collect(stream: ReadableStream<Uint8Array>, size: number): Promise<Bytes> {
  const bytes = new Uint8Array(size);
  const reader = stream.getReader();
  for (let filled = 0; ;) {
    const { done, value } = await reader.read();
    if (done) return bytes;
    bytes.set(value, filled);
    filled += value.length;
  }
}

export async function protect(plain: Bytes, password: string): Promise<Bytes> {
  const encrypter = new Encrypter();
  encrypter.addRecipient({
    async wrapFileKey(fileKey) {
      const salt = randomBytes(SALT_BYTES);
      // Keyboards type "ş" as one character or as "s" and a cedilla. Both become the first.
      const cipher = await keyCipher(password.normalize('NFC'), salt, WORK_FACTOR);
      const args = ['scrypt', toBase64(salt, { padding: false }), String(WORK_FACTOR)];
      return [new Stanza(args, cipher.encrypt(fileKey))];
    },
  });
  const stream = await encrypter.encrypt(streamOf(plain));
  return collect(stream, stream.size(plain.length));
}

/** The library reports every kind of damage as a plain `Error`. */
async function refusingDamage<Value>(read: () => Promise<Value>): Promise<Value> {
  try {
    return await read();
  } catch (error) {
    throw error instanceof InvalidBackup ? error : new InvalidBackup({ kind: 'changed' }, { cause: error });
  }
}

interface Header {
  salt: Uint8Array;
  workFactor: number;
  wrappedKey: Uint8Array;
}

function readStanzas(stanzas: Stanza[]): Header {
  const stanza = stanzas.find(({ args }) => args[0] === 'scrypt');
  if (!stanza) throw new InvalidBackup({ kind: 'noPassword' });
  const [, encodedSalt = '', factor = '', extra] = stanza.args;
  const salt = fromBase64(encodedSalt, { padding: false });
  const isWellFormed =
    stanzas.length === 1 &&
    extra === undefined &&
    /^[1-9]\d*$/.test(factor) &&
    salt.length === SALT_BYTES &&
    stanza.body.length === WRAPPED_KEY_BYTES;
  if (!isWellFormed) throw new InvalidBackup({ kind: 'changed' });
  if (Number(factor) > WORK_FACTOR) throw new InvalidBackup({ kind: 'workFactor' });
  return { salt, workFactor: Number(factor), wrappedKey: stanza.body };
}

/**
 * The library passes a header's stanzas only to an identity, so a dummy identity records them and decrypts
 * nothing.
 */
async function readHeader(file: Uint8Array): Promise<Header> {
  let found: Stanza[] | undefined;
  const decrypter = new Decrypter();
  decrypter.addIdentity({ unwrapFileKey: (stanzas) => ((found = stanzas), null) });
  await decrypter.decryptHeader(file.subarray(0, HEADER_LIMIT_BYTES)).catch((error: unknown) => {
    if (!found) throw error;
  });
  return readStanzas(found ?? []);
}

async function unwrapFileKey(
  { salt, workFactor, wrappedKey }: Header,
  password: string,
): Promise<Uint8Array | undefined> {
  // Other tools take a password as it was typed, so a file of theirs may use either spelling.
  for (const spelling of new Set([password.normalize('NFC'), password, password.normalize('NFD')])) {
    const cipher = await keyCipher(spelling, salt, workFactor);
    try {
      return cipher.decrypt(wrappedKey);
    } catch {
      // The cipher throws to say that the key does not fit.
      continue;
    }
  }
  return undefined;
}

/** The library decodes the text form only whole, so each run of lines is handed to it as a file of its own. */
function* decodeArmor(file: Bytes): Work<Bytes> {
  const pieces: Uint8Array[] = [];
  for (let start = 0, end = 0; start < file.length; start = end) {
    const isLast = start + 2 * PIECE_BYTES > file.length;
    end = (!isLast && file.indexOf(LINE_FEED, start + PIECE_BYTES) + 1) || file.length;
    const lines = new TextDecoder().decode(file.subarray(start, end));
    const [before, after] = [start > 0 ? `${ARMOR.begin}\n` : '', end < file.length ? ARMOR.end : ''];
    pieces.push(armor.decode(before + lines + after));
    yield;
  }
  return yield* joinBytes(pieces);
}

/** Decrypts the file. It gives nothing for a wrong password, and rejects if the file was changed or cut. */
export type Unlock = (password: string) => Promise<Bytes | undefined>;

/** Reads a protected file's header, and so refuses at once what no password could open. */
export async function openProtected(given: Bytes): Promise<Unlock> {
  const file = await refusingDamage(async () => (isArmored(given) ? inSlices(decodeArmor(given)) : given));
  const header = await refusingDamage(() => readHeader(file));
  return async (password) => {
    const fileKey = await unwrapFileKey(header, password);
    if (!fileKey) return undefined;
    const decrypter = new Decrypter();
    decrypter.addIdentity({ unwrapFileKey: () => fileKey });
    return refusingDamage(async () => {
      const stream = await decrypter.decrypt(streamOf(file));
      return collect(stream, stream.size(file.length));
    });
  };
}
