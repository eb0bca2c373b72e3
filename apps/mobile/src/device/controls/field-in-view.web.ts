import type * as native from './field-in-view.native';

/** A browser does this by itself. */
export const useFieldInView: typeof native.useFieldInView = () => ({});
