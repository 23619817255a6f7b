export function ShipmentScreen() {
  return null;
}
