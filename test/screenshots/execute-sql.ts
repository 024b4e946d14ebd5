/** Waits for the app's queries to stop first, since a reload rolls back an open transaction. */
export async function executeSqlWhenIdle(page, sql) {
  await page.evaluate(async (statement) => {
    const connection = await devEnvironment.services.openDatabase();
    const { executeSql } = connection;
    let isIdle = false;
    connection.executeSql = (...args) => executeSql(...args).finally(() => (isIdle = false));
    while (!isIdle) {
      isIdle = true;
      await executeSql('select 1', []);
      await new Promise((resolve) => setTimeout(resolve, 500));
    }
    await executeSql(statement, []);
  }, sql);
}
