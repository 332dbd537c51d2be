import { z } from 'zod';
import { articleRefSchema } from './primitives';

/** An article, then the paragraph and item within it: `2918/91`, `kty/97 3-a`. */
const provisionSchema = z
  .string()
  .regex(/^\S+( \d+(-[\p{Ll}\d]+)*)?$/u, 'Write an article and its paragraph, such as "kty/97 3-a"')
  .transform((text): { article: string; place?: string } => {
    const [article = '', place] = text.split(' ');
    return { article, place };
  })
  .pipe(z.object({ article: articleRefSchema, place: z.string().optional() }));
export type Provision = z.infer<typeof provisionSchema>;

export const basisSchema = z.array(provisionSchema).min(1, 'Cite the provision, or leave the statement out');
