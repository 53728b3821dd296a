// Usage: npm run -s read-statement < inputs.json
import { mapJsonArray } from './mapJsonArray';
import { readPaper } from './statements/readPaper';

mapJsonArray(readPaper);
