export const isAndroid = process.env.EXPO_OS === 'android';

/** An error as an Expo module rejects with it. */
export const codedError = (code, message) => Object.assign(new Error(message), { code });
