import { EVERYONE, createRules } from '../actors';

export const rules = createRules(EVERYONE, 'GET /api/health');
