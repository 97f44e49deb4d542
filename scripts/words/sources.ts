import { readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import ts from 'typescript';
import { ROOT } from '../run';

/** Browsers download the first, so what only the server says is kept out of it. */
export const CATALOGUES = {
  app: ['apps/mobile/src', 'apps/tv/src', 'packages/words/src', 'packages/client/src', 'packages/rules/src'],
  server: ['apps/server/src', 'packages/contract/src'],
};
export type CatalogueName = keyof typeof CATALOGUES;

/** Tests, and what only an operator, a developer or the database reads. */
const NOT_FOR_PLAYERS =
  /\.test\.tsx?$|\.d\.ts$|\/testing\/|^apps\/server\/src\/((cli|demo|features\/operator|live\/staleness)\/|db\/(?!quotas))/;

export function sourcesOf(catalogue: CatalogueName): ts.SourceFile[] {
  return CATALOGUES[catalogue]
    .flatMap((folder) =>
      readdirSync(join(ROOT, folder), { recursive: true }).map((name) => `${folder}/${name}`.replaceAll('\\', '/')),
    )
    .filter((path) => /\.tsx?$/.test(path) && !NOT_FOR_PLAYERS.test(path))
    .map((path) => parseSource(path, readFileSync(join(ROOT, path), 'utf8')));
}

export const parseSource = (path: string, text: string): ts.SourceFile =>
  ts.createSourceFile(path, text, ts.ScriptTarget.Latest, true);

export function nodesOf(root: ts.Node): ts.Node[] {
  const nodes: ts.Node[] = [];
  const visit = (node: ts.Node): void => {
    nodes.push(node);
    node.forEachChild(visit);
  };
  visit(root);
  return nodes;
}

export function faultAt(node: ts.Node, what: string): string {
  const file = node.getSourceFile();
  return `${file.fileName}:${file.getLineAndCharacterOfPosition(node.getStart()).line + 1} ${what}`;
}
