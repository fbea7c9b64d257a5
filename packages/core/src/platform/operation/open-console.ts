import { noInput } from '@alumni/domain/fields';

import { defineRead } from './define-read';

/** Does nothing for an operator, and is not found by anyone else. */
export const openConsole = defineRead({ access: 'operator', input: noInput, run: () => undefined });
