/** Metro turns an imported file into something that expo-asset can locate. */
declare module '*.wasm' {
  const asset: number;
  export default asset;
}

declare module '*.webp' {
  const asset: number;
  export default asset;
}
