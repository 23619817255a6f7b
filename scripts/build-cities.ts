// Prepares the table that finds a city by name, unless it is up to date.
import { buildCityTable } from "../src/backend/src/modules/sales/cities/build-city-table";

buildCityTable();
