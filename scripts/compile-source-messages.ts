import type * as Babel from '@babel/core'
import { compileMessageOrThrow } from '@lingui/message-utils/compileMessage'

/**
 * A Babel plugin that compiles the English text that Lingui's macros leave in the code.
 *
 * An English page then downloads neither a catalogue nor Lingui's message compiler.
 */
export function compileSourceMessages({ types }: typeof Babel): Babel.PluginObj {
  const descriptorVisitor: Babel.Visitor = {
    ObjectExpression({ node }) {
      // The macros mark each message descriptor with this comment.
      if (!node.leadingComments?.some(({ value }) => value.includes('i18n'))) return
      for (const property of node.properties) {
        if (
          types.isObjectProperty(property) &&
          types.isIdentifier(property.key, { name: 'message' }) &&
          types.isStringLiteral(property.value)
        ) {
          property.value = types.valueToNode(compileMessageOrThrow(property.value.value))
        }
      }
    },
  }
  return { visitor: { Program: { exit: (program) => program.traverse(descriptorVisitor) } } }
}
