/** How many rows the page's IndexedDB databases hold, in the named object stores or in all. */
export function storedRows(page, storeNames?: string[]) {
  return page.evaluate(async only => {
    const resultOf = request =>
      new Promise(resolve => {
        request.onsuccess = () => resolve(request.result);
      });
    let rows = 0;
    for (const { name } of await indexedDB.databases()) {
      const db = await resultOf(indexedDB.open(name));
      const stores = [...db.objectStoreNames].filter(
        store => only?.includes(store) ?? true,
      );
      for (const store of stores) {
        rows += await resultOf(
          db.transaction(store).objectStore(store).count(),
        );
      }
      db.close();
    }
    return rows;
  }, storeNames);
}
