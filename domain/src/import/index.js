// Apart from the main entry, since only the server reads and writes files.
export { fileRefusal, findHeader } from './columns.js';
export { exportRows } from './plainFile.js';
export * from './planImport.js';
