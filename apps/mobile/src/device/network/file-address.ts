/** The address of a bundled file on the web, where Metro gives either text or an object. */
export function fileAddress(file: BundledFile): string {
  return typeof file === 'object' ? file.uri : String(file);
}
