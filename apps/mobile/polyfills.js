// The package's entry point would add its ciphers and Node's streams to the bundle.
import {getRandomValues} from 'react-native-quick-crypto/src/random';

// Hermes has no `crypto`, which uuid needs for its random values.
globalThis.crypto = {getRandomValues};
