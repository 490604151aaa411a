import { writeFileSync } from 'node:fs';
import { join } from 'node:path';

import { framePassesSource } from './passes';

writeFileSync(join(__dirname, '../../src/lib/mix/vocoder/frame-passes.generated.ts'), framePassesSource());
