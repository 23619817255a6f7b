export function SaleDetailScreen() {
  return null;
}
