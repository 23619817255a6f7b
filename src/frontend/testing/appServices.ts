// What a test may do on a phone that has no screens.
export * from "@/services/auth";
export * from "@/services/cart";
export * from "@/services/dayPlan";
export * from "@/services/goBackList";
export * from "@/services/ledger";
export * from "@/services/scanning";
export * from "@/services/scans";
export * from "@/services/settings";
export * from "@/services/startUp";
export * from "@/services/sync";
export * from "@/stores/session";
export * from "@/stores/settings";
