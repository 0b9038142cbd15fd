/** Where the user left a dataset's map. */
export interface MapView {
  layer: 'grid' | 'satellite' | 'street';
  element: string;
}
