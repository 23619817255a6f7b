import * as mockSqlite from "../fakeExpoSqlite";

jest.mock("expo-sqlite", () => mockSqlite);
