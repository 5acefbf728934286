export function readPicked({ uri, file }, read) {
  URL.revokeObjectURL(uri);
  return read(file);
}
