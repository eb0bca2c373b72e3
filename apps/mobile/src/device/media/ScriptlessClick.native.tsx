/** A phone always runs the app's code. */
export function ScriptlessClick(_props: { source: BundledFile }) {
  return null;
}
