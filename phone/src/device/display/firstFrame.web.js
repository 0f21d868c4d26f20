/** A browser calls its camera ready before the first frame has come, and a photo would then be black. */
export const firstFrameIn = (preview) =>
  new Promise((resolve) => preview.querySelector('video').requestVideoFrameCallback(resolve));
