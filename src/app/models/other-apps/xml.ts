/** A parsed element. Its name has no namespace prefix, and its text is among its children. */
export interface XmlElement {
  readonly name: string;
  readonly attributes: Readonly<Record<string, string | undefined>>;
  readonly children: readonly (XmlElement | string)[];
}

export function childrenOf(element: XmlElement | undefined): XmlElement[] {
  return element?.children.filter((child) => typeof child !== 'string') ?? [];
}

/** The elements at the end of a path of names, such as "properties", "titles", "title". */
export function elementsAt(element: XmlElement, ...path: string[]): XmlElement[] {
  return path.reduce(
    (parents, name) => parents.flatMap(childrenOf).filter((child) => child.name === name),
    [element],
  );
}

export function textIn(node: XmlElement | string | undefined): string {
  return typeof node === 'string' ? node : (node?.children.map(textIn).join('') ?? '');
}

export function textsAt(element: XmlElement, ...path: string[]): string[] {
  return elementsAt(element, ...path).flatMap((found) => textIn(found).trim() || []);
}

/** The value in an XML property list, with numbers and flags left as text. */
export function plistValue(element: XmlElement | undefined): unknown {
  const children = childrenOf(element);
  if (element?.name === 'plist') return plistValue(children[0]);
  if (element?.name === 'array') return children.map(plistValue);
  if (element?.name !== 'dict') return textIn(element);
  return Object.fromEntries(
    children.flatMap((child, index) =>
      child.name === 'key' ? [[textIn(child), plistValue(children[index + 1])]] : [],
    ),
  );
}
