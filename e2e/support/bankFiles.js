export const chooseBankFile = (worker, text) =>
  worker.chooseFile('Choose file', { name: 'export.csv', mimeType: 'text/csv', buffer: Buffer.from(text) });

/** `answers` are Work, Personal or Skip, by the shop's name. */
export async function answerShops(worker, answers) {
  for (const [shop, answer] of Object.entries(answers)) {
    await worker.find('radio', answer, worker.find('radiogroup', shop)).click();
  }
}
