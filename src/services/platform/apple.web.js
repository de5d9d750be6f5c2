export const isApple = () => /iPhone|iPad|Macintosh/.test(navigator.userAgent);
