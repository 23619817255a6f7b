import { PaidTool } from "@/components/gate/PaidTool";
import { ShelfView } from "@/components/shelf/ShelfView";

export function ShelfScreen() {
  return (
    <PaidTool tool="shelf">
      <ShelfView />
    </PaidTool>
  );
}
