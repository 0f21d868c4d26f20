/** A phone calls its camera ready only once it shows a picture. */
export const firstFrameIn = async () => {};
