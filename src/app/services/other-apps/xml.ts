// The only file that imports the XML parser. It knows no entities but XML's own five, and loads nothing.
import { parseXml, XmlElement as Parsed, XmlText } from '@rgrove/parse-xml';
import { asProblem } from '../../models/problem';
import type { XmlElement } from '../../models/other-apps/xml';

function plain({ name, attributes, children }: Parsed): XmlElement {
  return {
    name: name.slice(name.indexOf(':') + 1),
    attributes,
    children: children.flatMap<XmlElement | string>((child) =>
      child instanceof Parsed ? plain(child) : child instanceof XmlText ? child.text : [],
    ),
  };
}

export function xmlOf(text: string): XmlElement {
  try {
    return plain(parseXml(text.trimStart()).root as Parsed);
  } catch (error) {
    const { line } = error as { line?: number };
    const where = line ? ` at line ${line}` : '';
    throw asProblem(error, 'unreadable', `Its XML is damaged${where}. Export it again.`);
  }
}

/** A file's XML declaration names its encoding. */
export function xmlFile(bytes: ArrayBuffer): XmlElement {
  const start = new TextDecoder().decode(bytes.slice(0, 200));
  const encoding = /^\s*<\?xml[^>]*encoding=["']([\w-]+)/.exec(start)?.[1] ?? 'UTF-8';
  try {
    return xmlOf(new TextDecoder(encoding, { fatal: true }).decode(bytes));
  } catch (error) {
    throw asProblem(error, 'unreadable', `It is not ${encoding} text. Export it again.`);
  }
}
