const TOKEN = /"[^"]*"|\[[^\]]*\]|[\\_*].|General|[#0][#0,.]*|./gi;
const DIGITS = /^(General|[#0])/i;
/** A date, a time, a fraction, an exponent or text. */
const OTHER_CODE = /^([a-z?@]|\[[hms]+\])$/i;

function tokensOf(format: string): string[] {
  const tokens: string[] = `${format};`.match(TOKEN) ?? [];
  return tokens.slice(0, tokens.indexOf(';'));
}

/** Colours, locales and padding show no text. */
function literalOf(token: string): string {
  return /^[[_*]/.test(token) ? '' : token.replace(/^["\\]|"$/g, '');
}

/** Excel shows 15 digits, and stores a binary fraction's noise beyond them. */
export function plainNumber(value: number): string {
  return String(Number(value.toPrecision(15)));
}

/** ggge"年"m"月"d"日" shows 令和9年1月7日. */
export function isEraFormat(format: string): boolean {
  return tokensOf(format).some((token) => /^g$/i.test(token));
}

/**
 * How a format that adds zeros or words shows a number: 12 as R-0012, 2 as 2時間, or 0.25 as 25%. It never rounds or
 * groups digits. Any other format gives undefined.
 */
export function numberWriter(format: string): ((value: number) => string) | undefined {
  const tokens = tokensOf(format);
  const first = tokens.findIndex((token) => DIGITS.test(token));
  if (first < 0 || tokens.some((token) => OTHER_CODE.test(token))) return undefined;
  const scale = tokens.includes('%') ? 100 : 1;
  return (value) => {
    const digits = [...plainNumber(value * scale)];
    return tokens.reduceRight((shown, token, index) => {
      if (!DIGITS.test(token)) return literalOf(token) + shown;
      const taken = digits.splice(index === first ? 0 : -token.length).join('');
      return taken.padStart(/^0+$/.test(token) ? token.length : 0, '0') + shown;
    }, '');
  };
}
