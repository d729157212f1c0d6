import { readdirSync } from 'node:fs';
import type { AccessRule } from './actors';

export const rules: AccessRule[] = [];
for (const fileName of readdirSync('tests/api/access-control/rules')) {
  rules.push(...(await import(`./rules/${fileName}`)).rules.flat());
}
