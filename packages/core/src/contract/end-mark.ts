// A phone's `fetch` can give a cut-off body as if it were whole, and a streamed file has no length
// to check. So a client may ask for a mark after the file's last byte.

export const PREFER_END_MARK = 'end-mark';

export const END_MARK = '\n-- end of download --\n';
