export function ShipScreen() {
  return null;
}
