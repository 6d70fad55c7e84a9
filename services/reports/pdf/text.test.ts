import { COLORS } from '@/constants/theme';
import { findColorBounds } from '@/dev/testing/pdfQueries';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { readFontFile } from '@/dev/testing/readFontFile';
import { buildReportText, renderReportPage } from '@/dev/testing/reportPdfFactory';
import { createFactorySource } from '@/dev/testing/reportSourceFactory';
import type { Defect } from '@/types/records';
import { splitIntoChunks } from '@/utils/collections';

import { buildReportPdf } from '../buildReportPdf';
import { CONTENT_RIGHT, PAGE_SIZE } from './styles';

function createDefect(fields: Partial<Defect>) {
  const factory = new ProjectFactory();
  factory.createRecord('defect', fields);
  return factory;
}

describe('characters', () => {
  it('copies accents, emoji sequences and other scripts as they were typed', async () => {
    const title = 'Kovačević Şahin 🔥 👍🏽 👍🏿 🇨🇭 1️⃣ 👷🏽‍♀️ → 漢字 fin';

    const text = await buildReportText(createDefect({ title: title.normalize('NFD') }));

    expect(text).toContain(title);
  });

  it('copies text of more than 255 different characters', async () => {
    const letters = Array.from({ length: 0x17f - 0xc0 }, (_, index) => 0xc0 + index);
    const cyrillicLetters = Array.from({ length: 0x60 }, (_, index) => 0x400 + index);
    const words = splitIntoChunks([...letters, ...cyrillicLetters], 10).map((codePoints) =>
      String.fromCodePoint(...codePoints),
    );

    const text = await buildReportText(createDefect({ description: words.join(' ') }));

    expect(words.filter((word) => !text.includes(word))).toEqual([]);
  });

  it('draws an emoji', async () => {
    const page = await renderReportPage(createDefect({ title: '➡'.repeat(30) }), 1);

    expect(findColorBounds(page, COLORS.text).width).toBeGreaterThan(0.6);
  });

  it('does not read the emoji font for other text', async () => {
    const readFont = jest.fn(readFontFile);
    const source = createFactorySource(createDefect({ title: 'Kovačević\u200B\u202FŞahin' }));

    await buildReportPdf({ ...source, readFont });

    expect(readFont).not.toHaveBeenCalledWith('emoji');
  });
});

describe('long text', () => {
  it('wraps a word of 255 characters within the margin', async () => {
    const page = await renderReportPage(createDefect({ title: 'W'.repeat(255) }), 1);

    const { x, width } = findColorBounds(page, COLORS.text);
    expect(page.text.match(/W/g)).toHaveLength(255);
    expect((x + width) * PAGE_SIZE.width).toBeLessThanOrEqual(CONTENT_RIGHT);
  });

  it('continues a description of 10,000 characters on the following pages', async () => {
    const words = Array.from({ length: 1000 }, (_, index) => `ligne${1000 + index}`);

    const text = await buildReportText(createDefect({ description: words.join(' ') }));

    expect(text.match(/ligne\d+/g)).toEqual(words);
    expect(text).toMatch(/ligne1000.*Page 2 sur.*ligne1999/);
  });

  it('prints a long footer in full', async () => {
    // The description fills the page, so that only the footer names the project.
    const factory = createDefect({ description: 'Line\n'.repeat(60) });
    factory.project.name = 'W'.repeat(255);

    const page = await renderReportPage(factory, 1);

    expect(page.text.match(/W/g)).toHaveLength(255);
  });
});
