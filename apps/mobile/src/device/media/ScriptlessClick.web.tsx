import { fileAddress } from '../network/file-address';

/** The click for a browser with scripts turned off. The controls are for one that will not start it unasked. */
export function ScriptlessClick({ source }: { source: BundledFile }) {
  const player = `<audio src="${fileAddress(source)}" autoplay loop controls crossorigin style="width:100%"></audio>`;
  return <noscript dangerouslySetInnerHTML={{ __html: player }} />;
}
