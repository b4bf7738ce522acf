// The package's own types are its source, which does not compile under this project's options.
// tsconfig.json points the compiler here; the bundler ignores paths to declarations.
export default class Constrainautor {
  constructor(mesh: { coords: Float64Array; triangles: Int32Array; halfedges: Int32Array });
  constrainAll(edges: readonly [number, number][]): this;
}
