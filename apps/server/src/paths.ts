import { fileURLToPath } from 'node:url';

// These hold from src/ and from the bundle in dist/, which stands beside it.
export const MIGRATIONS_DIR = fileURLToPath(new URL('../migrations', import.meta.url));
export const CLEAN_PDF_SCRIPT = fileURLToPath(new URL('../workers/clean-pdf.js', import.meta.url));
export const CREATE_CLUSTER_SCRIPT = fileURLToPath(
  new URL('../workers/create-cluster.js', import.meta.url),
);
export const DRAW_PDF_SCRIPT = fileURLToPath(new URL('../workers/draw-pdf.js', import.meta.url));
export const WEB_BUILD_DIR = fileURLToPath(new URL('../../mobile/dist', import.meta.url));
