// Builds each phone's release JavaScript, compiles it with Hermes, and fails on a source that must not ship.
import { bundle, compile } from './bundle.mjs';
import { checkPdfReader } from './checkPdfReader.mjs';

const NEVER = [/^(dev|test|web)\//, /\.web\./, /node_modules\/(sql\.js\/|@?tesseract\.js|pdfjs-dist\/)/];
const FORBIDDEN = { android: NEVER, ios: [...NEVER, /node_modules\/@react-native-ml-kit\//] };

for (const [platform, forbidden] of Object.entries(FORBIDDEN)) {
  const { script, sources } = bundle(platform, 'index.js', `build/${platform}`);
  // Paths of another shape would slip past every pattern.
  if (!sources.includes('src/App.tsx')) throw new Error(`The ${platform} source map does not name src/App.tsx.`);
  const strays = sources.filter(path => forbidden.some(pattern => pattern.test(path)));
  console.log(`${platform}: ${sources.length} modules, ${(compile(script) / 1e6).toFixed(1)} MB of Hermes bytecode`);
  for (const path of strays) console.error(`${platform}: ${path} must not ship`);
  if (strays.length > 0) process.exitCode = 1;
}

await checkPdfReader();
