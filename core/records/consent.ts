import { z } from 'zod';

import { momentField } from './fields';

export const consentSchema = z.object({ grantedAt: momentField.nullable() });
