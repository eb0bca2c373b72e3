/** A second touch this soon after the first, and this near it, is part of the same tap. */
export const DOUBLE_TAP = { withinMs: 450, withinPoints: 40 };
