const ignoreCancel = (error: Error) => {
  if (error.name !== "AbortError") throw error;
};

export const shareText =
  "share" in navigator ? (text: string) => navigator.share({ text }).catch(ignoreCancel) : null;
