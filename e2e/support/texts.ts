import { readFileSync } from 'node:fs';
import path from 'node:path';
import { SERVER_DIRECTORY } from './environment';

function readDevFile(relativePath: string): string {
  return readFileSync(path.join(SERVER_DIRECTORY, 'dev', relativePath), 'utf8');
}

export const ESSAY_TITLE = 'In Praise of Reading Twice';
export const ESSAY = readDevFile('sample_texts/slow-reading.txt');

/** Exactly 5,000 characters. */
export const ARTICLE = [ESSAY, readDevFile('sample_site/content/blog.md')]
  .join('\n')
  .slice(0, 5000);

export const SPANISH_TITLE = 'El mercado de los sábados';
export const SPANISH_TEXT = `${SPANISH_TITLE}

Cada sábado, antes de que salga el sol, los agricultores del valle llegan a la plaza con sus cajas de fruta. El mercado existe desde hace más de cien años y nunca ha cambiado de lugar. Los vecinos dicen que allí se conocen las noticias antes que en el periódico.

El año pasado, el ayuntamiento propuso trasladar los puestos a una nave de las afueras. Los comerciantes temían perder a los clientes mayores, que no tienen coche y hacen la compra a pie. Durante tres meses recogieron firmas en todas las calles del pueblo.

Al final, el mercado se quedó en la plaza y el ayuntamiento cerró dos calles al tráfico. Las ventas han crecido desde entonces, y varios jóvenes han vuelto para cultivar las tierras de sus abuelos.`;

export function getFirstParagraph(markdown: string): string {
  return markdown.split('\n')[0];
}

export function getChapterHeadings(chapterCount: number): string[] {
  return Array.from(
    { length: chapterCount },
    (_, index) => `Chapter ${index + 1}`,
  );
}

/** Chapter n is the only one that contains "on day n of the voyage". */
export function generateBook(chapterCount: number): string {
  return getChapterHeadings(chapterCount)
    .map(
      (heading, index) =>
        `${heading}\n\nLand was in sight. The ship anchored on day ${index + 1} of the voyage. ` +
        'The crew went ashore to fill the barrels while the captain measured the bay. ' +
        'In the evening they repaired the sails and argued about the course to follow. ' +
        'Nobody slept well, because the wind rose again long before the morning came.',
    )
    .join('\n\n');
}
