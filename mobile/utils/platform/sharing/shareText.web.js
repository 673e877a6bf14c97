export const canShareText = 'share' in navigator;

export const shareText = (text) =>
  navigator.share({ text }).catch((error) => {
    // Closing the share sheet is not a failure.
    if (error.name !== 'AbortError') throw error;
  });
