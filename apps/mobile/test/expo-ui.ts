// Stands in for @expo/ui, which only the router's Android toolbar uses; the app has no toolbar.
// To mock its many native views, jest-expo reads through source files, for seconds in every test file.
export {};
