declare module '*.csv' {
  const asset: number;
  export default asset;
}
