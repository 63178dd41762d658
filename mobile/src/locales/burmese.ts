// The web build names the chunk after this file, and the service worker knows it by that name.
export { my } from './my';
