export function ResolutionRow() {
  return null;
}
