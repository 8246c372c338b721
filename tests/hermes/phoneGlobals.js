// What a phone has, and the command-line Hermes has not. The workbook's reader and fflate look for them.
import { TextDecoder } from '../../node_modules/expo/src/winter/TextDecoder';

Object.assign(globalThis, { Blob: function Blob() {}, TextDecoder });
