// In a checkout a thread needs its own TypeScript loader. The bundle puts the compiled thread under this name.
import { tsImport } from 'tsx/esm/api';

export default (await tsImport('./thread.ts', import.meta.url)).default;
