import * as mockFileSystem from "../fakeExpoFileSystem";

jest.mock("expo-file-system", () => mockFileSystem);
