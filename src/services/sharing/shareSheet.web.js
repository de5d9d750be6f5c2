// A browser rejects when the sheet is dismissed, and when a second tap finds it open already.
const NO_FAILURE = ['AbortError', 'InvalidStateError'];

export const hasShareSheet = () => Boolean(navigator.share);

export const shareText = (text) =>
  navigator.share({ text }).catch((error) => {
    if (!NO_FAILURE.includes(error.name)) throw error;
  });
