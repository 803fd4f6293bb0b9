declare module "*.epub" {
  /** Metro's handle for a bundled asset. */
  const asset: number;
  export default asset;
}
