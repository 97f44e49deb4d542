// Checks the catalogues against the code, or with --update first brings their keys into line with it.
import { parseArgs } from 'node:util';
import { catalogueFaults, readCatalogue, TRANSLATED, writeCatalogue } from './words/catalogues';
import { extractMessages } from './words/extract';
import { sourcesOf } from './words/sources';
import { strayText } from './words/strays';

const { values } = parseArgs({ options: { update: { type: 'boolean' } } });
const [appFiles, serverFiles] = [sourcesOf('app'), sourcesOf('server')];
const [app, server] = [extractMessages(appFiles), extractMessages(serverFiles)];
// The server loads both catalogues.
for (const key of app.messages.keys()) server.messages.delete(key);

const faults = [...app.faults, ...server.faults, ...strayText([...appFiles, ...serverFiles])];
for (const language of TRANSLATED) {
  const known = { ...readCatalogue('app', language), ...readCatalogue('server', language) };
  for (const [name, { messages }] of [
    ['app', app],
    ['server', server],
  ] as const) {
    if (values.update) writeCatalogue(name, language, messages.keys(), known);
    faults.push(...catalogueFaults(messages, readCatalogue(name, language), language));
  }
}
console.log(faults.join('\n') || `${app.messages.size + server.messages.size} messages, complete in every language`);
process.exitCode = Number(faults.length > 0);
