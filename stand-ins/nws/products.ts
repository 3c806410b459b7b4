export type Product = {
  event: string;
  /** Hazard and significance, as in a VTEC code. */
  code: string;
  severity: 'Minor' | 'Moderate' | 'Severe' | 'Extreme';
  what: string;
  impacts: string;
  instruction: string;
};

export const SMALL_CRAFT_ADVISORY: Product = {
  event: 'Small Craft Advisory',
  code: 'SC.Y',
  severity: 'Minor',
  what: 'Northwest winds of 20 to 25 kt with stronger gusts, and\nshort, steep seas.',
  impacts: 'Small boats will be hard to handle and may take on\nwater.',
  instruction: 'Keep small boats in port unless the crew is used to these\nconditions.',
};

export const GALE_WARNING: Product = {
  event: 'Gale Warning',
  code: 'GL.W',
  severity: 'Moderate',
  what: 'Northwest winds of 35 to 40 kt, gusting to 55 kt, with\nvery rough water.',
  impacts: 'Boats may capsize or be damaged, and spray will make\nit hard to see.',
  instruction: 'Stay in port and double your lines. If you are already out,\nhead for shelter.',
};

export const HIGH_SURF_ADVISORY: Product = {
  event: 'High Surf Advisory',
  code: 'SU.Y',
  severity: 'Minor',
  what: 'Breakers of 14 to 20 feet on beaches that face west.',
  impacts: 'Waves will run far up the sand and wash over rocks\nand jetties.',
  instruction: 'Watch the sea from high ground, and keep children and dogs\nwell back.',
};

export const RIP_CURRENT_STATEMENT: Product = {
  event: 'Rip Current Statement',
  code: 'RP.S',
  severity: 'Moderate',
  what: 'Strong and frequent rip currents.',
  impacts: 'Even good swimmers can be carried out past the\nsurf.',
  instruction:
    'Swim only where a lifeguard is on duty. In a rip, float, then\nswim along the beach.',
};

export const BEACH_HAZARDS_STATEMENT: Product = {
  event: 'Beach Hazards Statement',
  code: 'BH.S',
  severity: 'Moderate',
  what: 'A long swell, with sneaker waves after quiet spells.',
  impacts: 'A single wave can run far up the sand and over rocks.',
  instruction: 'Keep off jetties, and face the sea while you are near it.',
};

export const RED_FLAG_WARNING: Product = {
  event: 'Red Flag Warning',
  code: 'FW.W',
  severity: 'Severe',
  what: 'Very dry air over the inland hills.',
  impacts: 'A fire that starts will spread quickly.',
  instruction: 'Put off any outdoor work that could make a spark.',
};

export const TSUNAMI_TEST: Product = {
  event: 'Tsunami Warning',
  code: 'TS.W',
  severity: 'Extreme',
  what: 'This is a test of the warning system. There is no\ntsunami.',
  impacts: 'None.',
  instruction: 'Do nothing.',
};
