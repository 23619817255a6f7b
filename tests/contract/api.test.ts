import { sellingCases } from "./selling";
import { onBothSides } from "./sides";
import { syncCases } from "./sync";

// One file, so that one server is started for all of them.
onBothSides((newScout) => {
  syncCases(newScout);
  sellingCases(newScout);
});
