export * from "./cart-rules";
