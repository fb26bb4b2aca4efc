/** An ErrorLog that keeps what is reported, whole, in `reported`. */
export function createFakeErrorLog() {
  const reported = [];
  return {
    reported,
    report: (where, error) => void reported.push({ where, error }),
    read: async () => reported.map(({ where }) => where).join('\n'),
  };
}
