/** Standard atomic weights of the elements that a geochemical table may report. */
// prettier-ignore
const ATOMIC_WEIGHTS: Readonly<Record<string, number>> = {
  Li: 6.94, Be: 9.0122, B: 10.81, C: 12.011, N: 14.007, F: 18.998, Na: 22.9898, Mg: 24.305,
  Al: 26.9815, Si: 28.085, P: 30.9738, S: 32.06, Cl: 35.45, K: 39.0983, Ca: 40.078, Sc: 44.956,
  Ti: 47.867, V: 50.9415, Cr: 51.9961, Mn: 54.938, Fe: 55.845, Co: 58.933, Ni: 58.6934,
  Cu: 63.546, Zn: 65.38, Ga: 69.723, Ge: 72.63, As: 74.9216, Se: 78.971, Br: 79.904, Rb: 85.4678,
  Sr: 87.62, Y: 88.906, Zr: 91.224, Nb: 92.906, Mo: 95.95, Ru: 101.07, Rh: 102.906, Pd: 106.42,
  Ag: 107.868, Cd: 112.414, In: 114.818, Sn: 118.71, Sb: 121.76, Te: 127.6, I: 126.904,
  Cs: 132.905, Ba: 137.327, La: 138.905, Ce: 140.116, Pr: 140.908, Nd: 144.242, Sm: 150.36,
  Eu: 151.964, Gd: 157.25, Tb: 158.925, Dy: 162.5, Ho: 164.93, Er: 167.259, Tm: 168.934,
  Yb: 173.045, Lu: 174.967, Hf: 178.49, Ta: 180.948, W: 183.84, Re: 186.207, Os: 190.23,
  Ir: 192.217, Pt: 195.084, Au: 196.967, Hg: 200.592, Tl: 204.38, Pb: 207.2, Bi: 208.98,
  Th: 232.038, U: 238.029,
};
const OXYGEN_WEIGHT = 15.999;

const MAJOR_OXIDES = 'SiO2 TiO2 Al2O3 Fe2O3 Fe2O3T FeO FeOT MnO MgO CaO Na2O K2O P2O5 SO3 Cr2O3';
const MINOR_OXIDES = `Li2O BeO B2O3 Sc2O3 V2O3 V2O5 MnO2 Mn2O3 Mn3O4 Fe3O4 CoO Co3O4 NiO CuO ZnO Ga2O3
  GeO2 As2O3 As2O5 SeO2 Rb2O SrO Y2O3 ZrO2 Nb2O5 MoO3 Ag2O CdO SnO2 Sb2O3 Sb2O5 Cs2O BaO La2O3 CeO2
  Ce2O3 Pr2O3 Pr6O11 Nd2O3 Sm2O3 Eu2O3 Gd2O3 Tb2O3 Tb4O7 Dy2O3 Ho2O3 Er2O3 Tm2O3 Yb2O3 Lu2O3 HfO2
  Ta2O5 WO3 PbO Bi2O3 ThO2 UO2 U3O8`;

/** What a column measures: an element, or one of its oxides. */
export interface Species {
  formula: string;
  element: string;
  kind: 'element' | 'majorOxide' | 'minorOxide';
  /** The element's share of the mass: n·M ÷ (n·M + m·15.999) for XₙOₘ. */
  elementShare: number;
}

function oxide(formula: string, kind: Species['kind']): Species {
  const [, element = '', atoms, oxygens] = /([A-Z][a-z]?)(\d*)O(\d*)/.exec(formula)!;
  const mass = ATOMIC_WEIGHTS[element]! * Number(atoms || 1);
  const elementShare = mass / (mass + OXYGEN_WEIGHT * Number(oxygens || 1));
  return { formula, element, kind, elementShare };
}

export const ALL_SPECIES: readonly Species[] = [
  ...Object.keys(ATOMIC_WEIGHTS).map((element): Species => ({
    formula: element,
    element,
    kind: 'element',
    elementShare: 1,
  })),
  ...MAJOR_OXIDES.split(' ').map((formula) => oxide(formula, 'majorOxide')),
  ...MINOR_OXIDES.split(/\s+/).map((formula) => oxide(formula, 'minorOxide')),
];

const BY_FORMULA = new Map(ALL_SPECIES.map((species) => [species.formula.toLowerCase(), species]));

/** By formula, in any letter case. */
export const speciesNamed = (formula: string): Species | undefined =>
  BY_FORMULA.get(formula.toLowerCase());
