declare module '*.html' {
  /** Metro's number for the asset. */
  const asset: number;
  export default asset;
}
