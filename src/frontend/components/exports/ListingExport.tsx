import {
  byHandFile,
  countOf,
  listingFile,
  nameBooks,
  whyUnlisted,
  type Purchase,
} from "@scanner/core";
import { ExportRow } from "./ExportRow";

interface ListingExportProps {
  purchases: readonly Purchase[];
  /** Goes into the files' names. */
  label: string;
}

export function ListingExport({ purchases, label }: ListingExportProps) {
  const unlisted = purchases.filter(whyUnlisted);
  const listed = purchases.length - unlisted.length;
  return (
    <>
      {listed > 0 && (
        <ExportRow
          testID="export-listing"
          title="Listing file"
          subtitle={`${countOf(listed, "title")}, in InventoryLab's columns`}
          make={() => listingFile(purchases, label)}
        />
      )}
      {unlisted.length > 0 && (
        <ExportRow
          testID="export-by-hand"
          title={`${countOf(unlisted.length, "title")} to list by hand`}
          subtitle={`No ASIN or no list price: ${nameBooks(unlisted)}. Edit a purchase to add one.`}
          make={() => byHandFile(purchases, label)}
        />
      )}
    </>
  );
}
