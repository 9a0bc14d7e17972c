// The syntax of a content stream is specified in ISO 32000-1, sections 7.2, 7.3 and 7.8.2.
const WHITESPACE = String.raw`\0\t\n\f\r `;
const REGULAR_CHARACTER = String.raw`[^${WHITESPACE}()<>[\]{}/%]`;

const COMMENT = String.raw`%[^\r\n]*`;
const NAME = `/${REGULAR_CHARACTER}*`;
const KEYWORD = `[A-Za-z'"]${REGULAR_CHARACTER}*`;
const DELIMITER = String.raw`<<|>>|[()<[\]]`;

/** Numbers and whitespace match no alternative, so they are skipped. */
const TOKEN = new RegExp([COMMENT, NAME, KEYWORD, DELIMITER].join("|"), "g");

/** Image data can contain the bytes `EI`, so the terminator must be followed by text. */
const INLINE_IMAGE_END = /EI(?=$|\s(?:[\s!-~]{8}|[\s!-~]*$))/g;
const HEX_STRING_END = />/g;
const ESCAPE_OR_PARENTHESIS = /\\.|[()]/gs;

const OPERAND_OR_COMMENT = /^(?:[/%]|true$|false$|null$)/;

function findMatch(content: string, pattern: RegExp, startIndex: number) {
  pattern.lastIndex = startIndex;
  const match = pattern.exec(content);
  return match && { text: match[0], endIndex: pattern.lastIndex };
}

function requireMatch(content: string, pattern: RegExp, startIndex: number) {
  const match = findMatch(content, pattern, startIndex);
  if (!match) throw new SyntaxError(`Unterminated string or inline image at index ${startIndex}`);
  return match;
}

function findLiteralStringEnd(content: string, startIndex: number): number {
  let index = startIndex;
  let depth = 1;
  while (depth > 0) {
    const { text, endIndex } = requireMatch(content, ESCAPE_OR_PARENTHESIS, index);
    if (text === "(") depth++;
    if (text === ")") depth--;
    index = endIndex;
  }
  return index;
}

/**
 * Yields the operators of a decoded content stream, without operands and inline images. Throws a `SyntaxError` if the
 * delimiters in `content` are unbalanced, because a viewer would then not run the operators appended to it.
 */
export function* parseOperators(content: string): Generator<string> {
  let bracketDepth = 0;
  let token = findMatch(content, TOKEN, 0);
  while (token) {
    const { text } = token;
    let index = token.endIndex;
    if (text === ")") throw new SyntaxError(`Unmatched ")" before index ${index}`);

    if (text === "(") index = findLiteralStringEnd(content, index);
    else if (text === "<") index = requireMatch(content, HEX_STRING_END, index).endIndex;
    else if (text === "BI") index = requireMatch(content, INLINE_IMAGE_END, index).endIndex;
    else if (text === "[" || text === "<<") bracketDepth++;
    else if (text === "]" || text === ">>") bracketDepth = Math.max(0, bracketDepth - 1);
    else if (!OPERAND_OR_COMMENT.test(text)) yield text;

    token = findMatch(content, TOKEN, index);
  }
  if (bracketDepth > 0) throw new SyntaxError(`Unterminated array or dictionary: bracketDepth is ${bracketDepth}`);
}
