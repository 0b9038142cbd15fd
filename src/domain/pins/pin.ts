export interface Pin {
  id: string;
  projectId: string;
  label: string;
  note: string;
  lat: number;
  lon: number;
  createdAt: string;
}
