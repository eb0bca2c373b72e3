import FlatQueue from 'flatqueue';

interface Ranking<Site> {
  sites: Site[];
  wanted: number;
  isCovered: (address: number) => boolean;
  /** A cheap upper bound on the site's gain. */
  mostGained: (site: Site) => number;
  catchmentOf: (site: Site) => number[];
}

/**
 * Takes the site that gains most addresses, then the one that gains most of those still left, and so on. A gain can
 * only shrink as sites are taken, so a site is measured only when its last figure is still the highest.
 */
export function rankSites<Site>({ sites, wanted, isCovered, mostGained, catchmentOf }: Ranking<Site>) {
  const queue = new FlatQueue<{ site: Site; uncovered?: number[] }>();
  for (const site of sites) queue.push({ site }, -mostGained(site));
  const gained = new Set<number>();
  const ranked: { site: Site; gained: number }[] = [];

  while (ranked.length < wanted) {
    const next = queue.pop();
    if (!next) break;
    const { site, uncovered = catchmentOf(site).filter((address) => !isCovered(address)) } = next;
    const left = uncovered.filter((address) => !gained.has(address));
    if (left.length === 0) continue;
    if (left.length < -(queue.peekValue() ?? 0)) {
      queue.push({ site, uncovered: left }, -left.length);
      continue;
    }
    for (const address of left) gained.add(address);
    ranked.push({ site, gained: left.length });
  }
  return ranked;
}
