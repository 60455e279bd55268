export function SampleFormScreen() {
  return null;
}
