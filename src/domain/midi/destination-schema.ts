import { z } from 'zod';

import { TRANSPORTS } from './types';

/** A `Destination` as settings store it. */
export const destinationSchema = z.object({
  id: z.string(),
  name: z.string(),
  transport: z.enum(TRANSPORTS),
});
