// An encoding is accepted if it is named without `q=0`.
const BROTLI = /\bbr\b(?!\s*;\s*q=0(?:\.0*)?\s*(?:,|$))/i;
const GZIP = /\bgzip\b(?!\s*;\s*q=0(?:\.0*)?\s*(?:,|$))/i;

export const acceptsBrotli = (acceptEncoding = ""): boolean => BROTLI.test(acceptEncoding);
export const acceptsGzip = (acceptEncoding = ""): boolean => GZIP.test(acceptEncoding);
