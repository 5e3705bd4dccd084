// The bundler turns a drawing into a reference that Drawing accepts, and a web font into its address.
declare module '*.svg' {
  const asset: number
  export default asset
}
declare module '*.woff2' {
  const url: string
  export default url
}
