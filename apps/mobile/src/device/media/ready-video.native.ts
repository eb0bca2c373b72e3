/** A phone's player opens its bundled film when it is shown. */
export function useReadyVideo(_source: BundledFile | undefined, _wanted: boolean): void {}

export function playReadyVideo(): void {}
