/** scripts/catalog-transformer.js makes a module of each catalog as it is imported. */
declare module '*.po' {
  export const catalog: Record<string, string>;
}
