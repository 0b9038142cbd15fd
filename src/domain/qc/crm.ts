export interface CertifiedValue {
  element: string;
  certified: number;
  sd: number | null;
  unit: 'ppm' | 'ppb' | 'pct';
}

/** A certified reference material. */
export interface Crm {
  id: string;
  name: string;
  builtIn: boolean;
  values: CertifiedValue[];
}
