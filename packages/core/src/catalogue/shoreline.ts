// Data: © OpenStreetMap contributors, ODbL. Built by `npm run catalogue`.
import packed from './data/shoreline.json' with { type: 'json' };
import { createOutline, type Outline } from './outline';
import { unpackRing } from './packedRings';

let waters:
  Record<'sea' | 'ocean' | 'bays' | 'mouths' | 'bars' | 'inlets' | 'shoals', Outline> | undefined;

/**
 * The sea, whole and split at the sheltered bays' `mouths`. Those, and the ways over `bars`, `inlets`
 * and `shoals`, are lines with no inside. Unpacked on first use, to spare start-up.
 */
export function coastalWaters() {
  if (!waters) {
    const ocean = packed.ocean.map(unpackRing);
    const bays = packed.bays.map(unpackRing);
    waters = {
      sea: createOutline([...ocean, ...bays]),
      ocean: createOutline(ocean),
      bays: createOutline(bays),
      mouths: createOutline(packed.mouths.map(unpackRing)),
      bars: createOutline(packed.bars.map(unpackRing)),
      inlets: createOutline(packed.inlets.map(unpackRing)),
      shoals: createOutline(packed.shoals.map(unpackRing)),
    };
  }
  return waters;
}
