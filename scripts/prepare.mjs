// npm runs this after an install in the checkout, before packing, and for an install from git.
import './make-ready.mjs';

import { existsSync } from 'node:fs';

if (existsSync('.git')) (await import('husky')).default();
