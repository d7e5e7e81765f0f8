import * as z from 'zod/mini';

/** An email address or a web page, which the app opens: so no other scheme will do. */
export const contactSchema = z.union([z.email(), z.url({ protocol: /^https?$/ })]);

export const operatorSchema = z.object({ contact: z.nullable(contactSchema) });
