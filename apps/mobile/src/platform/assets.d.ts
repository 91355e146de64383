/** Metro gives an asset's address in a browser. On Android it gives a number, which expo-asset takes just the same. */
declare module '*.onnx' {
  const address: string;
  export default address;
}

declare module '*.wasm' {
  const address: string;
  export default address;
}
