export { default as QrArt } from './QrArt';
