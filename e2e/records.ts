// The browser build's stored records, reached from outside the app.

function request(page, method, ...values) {
  return page.evaluate(
    async ([method, values]) => {
      const settled = (target, event) =>
        new Promise((resolve, reject) => Object.assign(target, { [event]: resolve, onerror: reject }));
      const opening = indexedDB.open('records');
      await settled(opening, 'onsuccess');
      const transaction = opening.result.transaction('records', 'readwrite');
      const asked = transaction.objectStore('records')[method](...values);
      await settled(transaction, 'oncomplete');
      opening.result.close();
      return asked.result ?? null;
    },
    [method, values],
  );
}

export const storedText = (page, key) => request(page, 'get', key);
export const storeText = (page, key, text) => request(page, 'put', text, key);
export const clearRecords = (page) => request(page, 'clear');
export const storedSession = async (page) => JSON.parse(await storedText(page, 'open-work'))?.session;

/** While `isFull`, every write to IndexedDB fails as it does over the quota. */
export function fillDisk(page, isFull = true) {
  return page.evaluate((isFull) => {
    window.realPut ??= IDBObjectStore.prototype.put;
    const refuse = () => {
      throw new DOMException('The disk is full', 'QuotaExceededError');
    };
    IDBObjectStore.prototype.put = isFull ? refuse : window.realPut;
  }, isFull);
}

/** Keeps the stored audio busy for as long as the page lives, so that every read of it waits. */
export function holdFiles(page) {
  return page.evaluate(async () => {
    const opening = indexedDB.open('documents');
    await new Promise((resolve) => (opening.onsuccess = resolve));
    const files = opening.result.transaction('files', 'readwrite').objectStore('files');
    const keepBusy = () => (files.count().onsuccess = keepBusy);
    keepBusy();
  });
}
