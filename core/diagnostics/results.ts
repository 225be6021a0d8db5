export interface CheckResult {
  name: string;
  hasPassed: boolean;
  /** What a failure saw, or a remark such as a time. */
  detail: string | null;
}

export function summaryOf(results: CheckResult[]): string {
  const passed = results.filter(({ hasPassed }) => hasPassed).length;
  return `${passed} passed, ${results.length - passed} failed`;
}
