// Runs after every install. On Android, AsyncStorage 2.2 deletes the database if opening it fails
// once, even because it is locked. A phone build compiles the library from this file.
const { readFileSync, writeFileSync } = require('node:fs');

const SOURCE =
  require.resolve('@react-native-async-storage/async-storage/android/src/main/java/com/reactnativecommunity/asyncstorage/ReactDatabaseSupplier.java');
const DELETION = 'if (tries > 0) {\n          deleteDatabase();\n        }';
const NOTE = '// Patched: the second try keeps the database.';

const source = readFileSync(SOURCE, 'utf8');
if (source.includes(DELETION)) {
  writeFileSync(SOURCE, source.replace(DELETION, NOTE));
} else if (!source.includes(NOTE)) {
  throw new Error('AsyncStorage has changed: check scripts/patchAsyncStorage.js against it.');
}
