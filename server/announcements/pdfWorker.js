/** Posts the text of each page of the PDF that it is given. Plain JavaScript, so that a thread can start it as it is. */
const { parentPort, workerData } = require('node:worker_threads');

import('unpdf').then(async ({ extractText, getDocumentProxy }) => {
  const { text } = await extractText(await getDocumentProxy(workerData, { verbosity: 0 }));
  parentPort.postMessage(text);
});
