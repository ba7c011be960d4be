// Metro resolves an imported image to its asset id.
declare module '*.svg' {
  const assetId: number;
  export default assetId;
}
