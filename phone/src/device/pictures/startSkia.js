/** Skia is part of the phone app, so there is nothing to start. */
export const startSkia = async () => {};
