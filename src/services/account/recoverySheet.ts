import { escape } from 'es-toolkit/string';

interface RecoverySheet {
  title: string;
  instruction: string;
  facts: [label: string, value: string][];
  phraseLabel: string;
  phrase: string;
  warning: string;
}

const STYLE = `<style>
  main { max-width: 150mm; margin: 15mm auto; color: black; font: 13pt/1.45 sans-serif }
  h1 { font-size: 22pt }
  dt { margin-top: 7mm; font-weight: bold }
  dd { margin: 1mm 0 0; font: 16pt/1.6 monospace; overflow-wrap: anywhere }
  ol { margin: 0; padding: 4mm 0 4mm 18mm; columns: 2; border: .3mm solid; border-radius: 4mm }
</style>`;

/** Plain black on white, since it has to be readable in twenty years. */
export function recoverySheetHtml(sheet: RecoverySheet): string {
  const facts = sheet.facts.map(
    ([label, value]) => `<dt>${escape(label)}</dt><dd>${escape(value)}</dd>`,
  );
  const words = sheet.phrase.split(' ').map((word) => `<li>${escape(word)}</li>`);
  return `${STYLE}<main>
    <h1>${escape(sheet.title)}</h1>
    <p>${escape(sheet.instruction)}</p>
    <dl>
      ${facts.join('')}
      <dt>${escape(sheet.phraseLabel)}</dt><dd><ol translate="no">${words.join('')}</ol></dd>
    </dl>
    <p>${escape(sheet.warning)}</p>
  </main>`;
}
