// Expo compiles `import.meta` to this global, but sets it only on the page. ONNX Runtime reads it as it loads.
Object.assign(globalThis, { __ExpoImportMetaRegistry: { url: location.href } });
