export function ScopeScale() {
  return null;
}
