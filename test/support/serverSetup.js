import '../../dev/server/useEmulators.js';
import { afterAll } from 'vitest';
import { clearMadeCompanies } from './company.js';

afterAll(clearMadeCompanies);
