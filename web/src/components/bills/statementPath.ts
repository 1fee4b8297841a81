/** Returns the path of a combined bill that itemizes `bills`; of the current month if there is none. */
export function getStatementPath(partyId: string, bills: { start_date: string }[]): string {
  const months = bills.map((bill) => bill.start_date.slice(0, 7)).sort();
  const range = months.length > 0 ? `&startMonth=${months[0]}&endMonth=${months.at(-1)}` : '';
  return `/cost/bill-polymerized-info?id=${partyId}${range}`;
}
