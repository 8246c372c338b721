// React Native has a Blob, which the workbook's reader asks about. The command-line Hermes has none.
globalThis.Blob = function Blob() {};
