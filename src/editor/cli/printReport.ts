/** Prints nothing when `lines` is empty. */
export function printReport(title: string, lines: { subject: string; text: string }[]): void {
  if (lines.length === 0) return;
  console.log(
    [`${title} (${lines.length}):`, ...lines.map(({ subject, text }) => `  ${subject}: ${text}`)].join('\n'),
  );
}
