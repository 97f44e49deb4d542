import { Link } from 'expo-router';
import { LinkifyIt } from 'linkify-it';
import type { ReactNode } from 'react';
import { useColors } from './theme';

const linkify = new LinkifyIt({ fuzzyLink: true }).add('ftp:', null).add('//', null);

export const hasLinks = (text: string): boolean => linkify.test(text);

/** Goes inside a `Text`. Web and mail addresses can be tapped, and all of it reads as it was typed. */
export function LinkedText({ children: text }: { children: string }): ReactNode {
  const style = { color: useColors().info, textDecorationLine: 'underline' } as const;
  const links = linkify.match(text) ?? [];
  return [
    ...links.flatMap(({ index, raw, url }, count) => [
      text.slice(links[count - 1]?.lastIndex ?? 0, index),
      <Link key={index} href={url} target="_blank" rel="noreferrer" style={style}>
        {raw}
      </Link>,
    ]),
    text.slice(links.at(-1)?.lastIndex ?? 0),
  ];
}
