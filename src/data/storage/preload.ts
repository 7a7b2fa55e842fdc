// index.ts imports this before the router, so that storage opens while the rest of the bundle is still
// starting. A failure shows on the recovery screen.
import { whenLoaded } from './persistence';

void whenLoaded();
