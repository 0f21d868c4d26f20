const nothing = async () => undefined;

/** In a browser the refresh token is an HttpOnly cookie, which scripts never see. */
export const vault = {
  headers: { 'Refresh-Token-In': 'cookie' },
  read: nothing,
  keep: nothing,
  clear: nothing,
};
