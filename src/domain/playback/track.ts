import type { Player } from '@/lib/platform/audio/player';

/** What the transport needs of a sound or a picture. */
export type Track = Pick<Player, 'durationMs' | 'play' | 'pause' | 'seek' | 'positionMs' | 'setRate'>;
