/** The same database, except that writes fail like a full disk at each statement that starts with these words. */
export function failingAt(database, words, { after = 0 } = {}) {
  let seen = 0;
  const failing = work => sql =>
    work((statement, values) => {
      if (statement.startsWith(words) && ++seen > after) throw new Error('database or disk is full');
      return sql(statement, values);
    });
  return {
    ...database,
    write: work => database.write(failing(work)),
    replace: work => database.replace(failing(work)),
  };
}
