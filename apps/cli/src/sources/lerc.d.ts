declare module 'lerc' {
  const Lerc: {
    /** `mask` has a 0 for each cell without data, and is absent when all have some. */
    decode: (
      block: ArrayBufferLike,
      options: { returnPixelInterleavedDims: boolean },
    ) => { pixels: [Float32Array | Float64Array | Int32Array]; mask?: Uint8Array | null };
  };
  export default Lerc;
}
