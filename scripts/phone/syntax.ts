import ruby from '@ast-grep/lang-ruby';
import swift from '@ast-grep/lang-swift';
import { parse, registerDynamicLanguage, type SgNode } from '@ast-grep/napi';
import assert from 'node:assert/strict';
import { globSync, readFileSync } from 'node:fs';
import { runOrFetch } from './conda';

export function checkKotlinStyle(): void {
  runOrFetch('ktlint', ['--relative', 'android/app/src/**/*.kt']);
}

/** Stops before names are resolved, which would need the Android plugin. */
const PARSE_GROOVY = `
  import org.codehaus.groovy.control.*
  for (path in args) {
    def unit = new CompilationUnit()
    unit.addSource(new File(path))
    unit.compile(Phases.CONVERSION)
  }`;

export function checkGradleSyntax(): void {
  runOrFetch('groovy', ['-e', PARSE_GROOVY, ...globSync('android/{,app/}*.gradle')]);
}

/** The parser marks text that it cannot place as an error, and stands an empty node in for a missing token. */
const faultsIn = (node: SgNode): SgNode[] =>
  node.kind() === 'ERROR' || node.text() === '' ? [node] : node.children().flatMap(faultsIn);

export function checkSwiftAndRubySyntax(): void {
  registerDynamicLanguage({ swift, ruby });
  const faults = [...globSync('ios/{HandOver,SavedPlaces,ShareExtension}/*.swift'), 'ios/Podfile', 'Gemfile'].flatMap(
    (path) => {
      const tree = parse(path.endsWith('.swift') ? 'swift' : 'ruby', readFileSync(path, 'utf8'));
      return faultsIn(tree.root()).map((fault) => `${path}:${fault.range().start.line + 1}`);
    },
  );
  assert(faults.length === 0, `These lines do not parse:\n${faults.join('\n')}`);
}
