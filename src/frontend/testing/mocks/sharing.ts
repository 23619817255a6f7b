jest.mock("expo-sharing", () => ({
  async shareAsync(url: string) {
    const file = new (require("expo-file-system").File)(url);
    require("../phone").phone.sharedFiles.set(file.name, await file.text());
  },
}));
