import { writeFileSync } from 'node:fs';
import { compileValidators, VALIDATORS_FILE } from './compile-validators';

writeFileSync(VALIDATORS_FILE, compileValidators());
