// Text loses its formats before it is read, and this keeps the one that says something.
const STRIKE = /<strike\b(?![^<>]*\sval=["'](?:0|false))/;

/** @type {(xml: string, list: string, item: string) => string[]} */
const itemsOf = (xml, list, item) =>
  (xml.split(new RegExp(`</?${list}\\b`), 2)[1] ?? '').split(new RegExp(`<${item}\\b`)).slice(1);

/**
 * @param {string} xml A workbook's styles.
 * @returns {{xml: string, struck: Set<number>, added: number}} With a style added that only strikes
 *   through, for text in any of the `struck` ones.
 */
export function withStrikeStyle(xml) {
  const fonts = itemsOf(xml, 'fonts', 'font').map((font) => STRIKE.test(font));
  const styles = itemsOf(xml, 'cellXfs', 'xf');
  const struck = styles.flatMap((style, index) =>
    fonts[Number(/\sfontId=["'](\d+)/.exec(style)?.[1])] ? index : [],
  );
  const added = `<xf numFmtId="0" fontId="${fonts.lastIndexOf(true)}"/>`;
  return {
    xml: struck.length > 0 ? xml.replace('</cellXfs>', `${added}$&`) : xml,
    struck: new Set(struck),
    added: styles.length,
  };
}
