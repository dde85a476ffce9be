// The Hermes that the app ships has these, and 0.12 does not. They have to be in place before fflate loads.
import '@kayahr/text-encoding/encodings/utf-8';
import { TextDecoder } from '@kayahr/text-encoding/no-encodings';
import { fromByteArray } from 'base64-js';

globalThis.TextDecoder ??= TextDecoder;
globalThis.btoa ??= (text) => fromByteArray(Uint8Array.from(text, (unit) => unit.charCodeAt(0)));
