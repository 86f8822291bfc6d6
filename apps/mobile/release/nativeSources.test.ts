import kotlin from '@ast-grep/lang-kotlin';
import swift from '@ast-grep/lang-swift';
import {parse, registerDynamicLanguage} from '@ast-grep/napi';
import {filesIn, read} from './support/project';

registerDynamicLanguage({kotlin, swift});

/** Tree-sitter marks unexpected text as ERROR, and inserts an empty token for missing text. */
function findSyntaxErrors(node) {
  if (node.kind() === 'ERROR' || (!node.isNamed() && node.text() === '')) {
    return [`Line ${node.range().start.line + 1}: ${node.kind()} ${node.text()}`];
  }
  return node.children().flatMap(findSyntaxErrors);
}

describe.each([
  ['kotlin', filesIn('android/app/src').filter(file => file.endsWith('.kt'))],
  ['swift', filesIn('ios/Kelpling').filter(file => file.endsWith('.swift'))],
])('%s', (language, files) => {
  test.each(files)('%s parses', file => {
    expect(findSyntaxErrors(parse(language, read(file)).root())).toEqual([]);
  });

  test.each(['}', ')'])('planted fault: a missing %s is found', token => {
    const source = read(files[0]);
    const index = source.lastIndexOf(token);
    const brokenSource = source.slice(0, index) + source.slice(index + 1);
    expect(findSyntaxErrors(parse(language, brokenSource).root())).not.toEqual([]);
  });
});
