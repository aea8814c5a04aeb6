const MAX_LENGTH = 2000;

/** Returns a failed command's output for the user. It keeps the end, where a chain of errors names the cause. */
export function formatFailureOutput(output: string): string {
  const text = output.trim();
  if (text === '') return 'The command failed on the server.';
  return text.length > MAX_LENGTH ? `…${text.slice(-MAX_LENGTH)}` : text;
}
