// A browser has no keychain. Its storage is private to the server's origin.
export { textStore as secretStore } from './textStore';
