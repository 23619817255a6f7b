export * from "./cart-rules";
export * from "./shipment-rules";
