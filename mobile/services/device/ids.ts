import { getRandomValues } from 'expo-crypto';
import { V7Generator } from 'uuidv7';

// Hermes has no `crypto`, and the library would make do with `Math.random`.
const generator = new V7Generator({ nextUint32: () => getRandomValues(new Uint32Array(1))[0] as number });

export const newId = () => generator.generate().toString();
