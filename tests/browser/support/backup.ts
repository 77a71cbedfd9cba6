import { button, message, sheet } from './controls';
import { expect } from './test';

export async function chooseFile(page, text) {
  const [chooser] = await Promise.all([
    page.waitForEvent('filechooser'),
    button(page, 'Import backup').tap(),
  ]);
  await chooser.setFiles({ name: 'from the mail.txt', mimeType: 'text/plain', buffer: Buffer.from(text) });
}

export async function confirmImport(page) {
  await button(sheet(page), 'Replace data').tap();
  await expect(message(page)).toContainText('Backup imported.');
}
