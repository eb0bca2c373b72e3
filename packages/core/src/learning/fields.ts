import { z } from 'zod';

/** A required text field. `name` is what its error messages call it. */
export const words = (name: string, longest: number) =>
  z
    .string(`Write the ${name}`)
    .trim()
    .min(1, `Write the ${name}`)
    .max(longest, `Keep the ${name} to ${longest} characters`);

/** Where a teaching comes from. */
export const sourceSchema = z.object({
  title: words("source's title", 200),
  publisher: words("source's publisher", 120),
  url: z.url({ protocol: /^https?$/, error: 'Give a web address that starts with https://' }).max(500),
});
