/** Written by `npm run build:map-page`. */
declare module '@/map-page/generated/pageHtml' {
  export const MAP_PAGE_HTML: string;
}
