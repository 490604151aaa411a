import { writeFileSync } from 'node:fs';
import { join } from 'node:path';

import { layersSource } from './layers';

writeFileSync(join(__dirname, '../../src/lib/dsp/voice-model/layers.generated.ts'), layersSource());
