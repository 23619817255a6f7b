jest.mock("expo-image-picker", () => {
  const picked = async () => ({
    assets: [{ uri: "file:///shelf.heic", width: 4000, height: 3000 }],
  });
  return {
    requestCameraPermissionsAsync: async () => ({
      granted: require("../phone").phone.cameraAllowed,
    }),
    launchCameraAsync: jest.fn(picked),
    launchImageLibraryAsync: jest.fn(picked),
  };
});

jest.mock("expo-image-manipulator", () => ({
  SaveFormat: { JPEG: "jpeg" },
  ImageManipulator: {
    manipulate() {
      let width = 4000;
      const saveAsync = async ({ format }: { format: string }) => ({
        uri: `file:///shelf.${format}`,
        width,
        height: width * 0.75,
        base64: btoa(`${format} ${width}`),
      });
      return {
        resize: (size: { width: number }) => void (width = size.width),
        renderAsync: async () => ({ saveAsync, release() {} }),
        release() {},
      };
    },
  },
}));
