import { type ConcentrationUnit, PPM_PER_UNIT } from '../readings/units';

export type AssayMethod =
  'fireAssay' | 'fusionIcp' | 'fusionXrf' | 'combustion' | 'fourAcid' | 'laserAblation' | 'total';

export interface CertifiedValue {
  element: string;
  certified: number;
  sd: number | null;
  unit: ConcentrationUnit;
  method?: AssayMethod;
  /** Given for information only, and never judged. */
  indicative?: boolean;
}

/** What a built-in material is, and where its figures come from. */
export interface Provenance {
  matrix: 'porphyryOre' | 'lateriticSoil' | 'granodiorite' | 'montanaSoil';
  source: 'oreasDataPack' | 'nistTranscription';
}

/** A certified reference material. */
export interface Crm {
  id: string;
  name: string;
  builtIn: boolean;
  values: CertifiedValue[];
  provenance?: Provenance;
}

/** The value that a reading is judged against, or null where the certificate gives none. */
export function certifiedPpm(crm: Crm, element: string): number | null {
  const value = crm.values.find((each) => each.element === element && !each.indicative);
  return value ? value.certified * PPM_PER_UNIT[value.unit] : null;
}
