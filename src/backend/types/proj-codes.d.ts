declare module "@esri/proj-codes" {
  interface CoordinateSystem {
    wkt: string;
    extent: Record<"slat" | "nlat" | "llon" | "rlon", number>[];
  }
  const codes: { lookup(code: string): CoordinateSystem | undefined };
  export default codes;
}
