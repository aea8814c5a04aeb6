import { KILL_TREE_FUNCTION } from '../run-script';

export const SECTION_MARKER = '@@section ';
export const EXIT_MARKER = '@@exit ';

/**
 * Shell functions that run commands side by side without a temporary file, because the disk may be full. Jobs share
 * one pipe and write whole lines that start with their section's name.
 */
export const SECTION_FUNCTIONS = `${KILL_TREE_FUNCTION}

# run_section NAME TIMEOUT_SEC COMMAND...
# Prints each line of the command's output after NAME, and then its exit status. After a timeout
# it returns 1 without waiting for the command, which a hung mount can make unkillable.
run_section() (
  name=$1
  timeout_sec=$2
  shift 2
  {
    {
      sleep "$timeout_sec" &
      timer_pid=$!
      { ("$@"); printf '\\n${EXIT_MARKER}%s\\n' "$?"; kill -9 "$timer_pid"; } &
      command_pid=$!
      wait "$timer_pid" || exit
      printf '\\n${EXIT_MARKER}timeout\\n'
      kill_tree "$command_pid" KILL 2>/dev/null
    } 2>&1 &
  } | while IFS= read -r line; do
    [ -z "$line" ] || printf '%s %s\\n' "$name" "$line"
    case $line in
      '${EXIT_MARKER}timeout') exit 1 ;;
      '${EXIT_MARKER}'*) exit 0 ;;
    esac
  done
)

# A pipe keeps only short writes whole.
print_lines() {
  printf '%s\\n' "$1" | while IFS= read -r line; do printf '%s\\n' "$line"; done
}

# Collects the lines of run_section under one heading for each section.
group_sections() {
  awk '{ lines[$1] = lines[$1] substr($0, length($1) + 2) "\\n" }
    END { for (name in lines) printf "\\n${SECTION_MARKER}%s\\n%s", name, lines[name] }'
}`;

export interface Section {
  /** Standard output and standard error, trimmed. */
  text: string;
  /** Of the section's last command. */
  exitStatus: number | 'timeout';
}

export type Sections = ReadonlyMap<string, Section>;

function parseSection(lines: string[]): Section {
  const exitText = lines.findLast((line) => line.startsWith(EXIT_MARKER))?.slice(EXIT_MARKER.length) ?? '0';
  const text = lines.filter((line) => !line.startsWith(EXIT_MARKER)).join('\n');
  return { text: text.trim(), exitStatus: exitText === 'timeout' ? exitText : Number(exitText) };
}

/** Ignores text before the first section, such as the output of a login shell's startup files. */
export function parseSections(output: string): Sections {
  const sections = new Map<string, Section>();
  for (const sectionText of output.split(`\n${SECTION_MARKER}`).slice(1)) {
    const [name = '', ...lines] = sectionText.split('\n');
    sections.set(name, parseSection(lines));
  }
  return sections;
}

export function getSectionText(sections: Sections, name: string): string {
  return sections.get(name)?.text ?? '';
}
