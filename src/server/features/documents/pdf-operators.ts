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

const NUMBER = /[-+.\d]+/g;
const OPERAND_START = /^(?:[/(<[]|true$|false$|null$)/;

/** By the minimum number of operands, from ISO 32000-1, annex A. An operator that is not listed needs none. */
const OPERATORS_BY_OPERAND_COUNT = {
  1: "w J j M ri i gs Tc Tw Tz TL Tr Ts Tj TJ ' CS cs G g sh Do MP BMC",
  2: "d m l Tf Td TD d0 DP BDC",
  3: 'RG rg "',
  4: "v y re K k",
  6: "cm c Tm d1",
};

const MIN_OPERAND_COUNTS = new Map(
  Object.entries(OPERATORS_BY_OPERAND_COUNT).flatMap(([count, operators]) =>
    operators.split(" ").map((operator) => [operator, Number(count)]),
  ),
);

const countNumbers = (text: string): number => text.match(NUMBER)?.length ?? 0;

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
 * delimiters in `content` are unbalanced or an operator lacks an operand, because a viewer may then not run the
 * operators appended to it.
 */
export function* parseOperators(content: string): Generator<string> {
  let bracketDepth = 0;
  let operandCount = 0;
  let index = 0;
  let token = findMatch(content, TOKEN, index);
  while (token) {
    const { text, endIndex } = token;
    const isOperand = OPERAND_START.test(text);
    if (bracketDepth === 0)
      operandCount += countNumbers(content.slice(index, endIndex - text.length)) + Number(isOperand);
    index = endIndex;
    if (text === ")") throw new SyntaxError(`Unmatched ")" before index ${index}`);

    if (text === "(") index = findLiteralStringEnd(content, index);
    else if (text === "<") index = requireMatch(content, HEX_STRING_END, index).endIndex;
    else if (text === "BI") index = requireMatch(content, INLINE_IMAGE_END, index).endIndex;
    else if (text === "[" || text === "<<") bracketDepth++;
    else if (text === "]" || text === ">>") bracketDepth = Math.max(0, bracketDepth - 1);
    else if (!isOperand && !text.startsWith("%")) {
      if (operandCount < (MIN_OPERAND_COUNTS.get(text) ?? 0))
        throw new SyntaxError(`Operator "${text}" before index ${index} has only ${operandCount} operands`);
      operandCount = 0;
      yield text;
    }

    token = findMatch(content, TOKEN, index);
  }
  if (bracketDepth > 0) throw new SyntaxError(`Unterminated array or dictionary: bracketDepth is ${bracketDepth}`);
}
