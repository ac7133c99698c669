import { groupBy } from 'es-toolkit/array/groupBy';
import { MAX_PROGRAM_COUNT } from '../programOptions';
import { ProgramRefusedError } from '../refusal';
import type { Block } from './block';
import { K, L, P } from './letters';
import type { Cursor } from './scanner';
import { countLineEnds, findLinesWith } from './textSearch';

export interface Program {
  /** "O12" or "<NAME>", as a call names it. '' without a header. */
  label: string;
  /** The label as the header spells it: "O0012". */
  header: string;
  start: Cursor;
  endOffset: number;
}

export interface ProgramFile {
  /** Ends with a line end. */
  text: string;
  /** At least one, in file order. */
  programs: Program[];
  programsByLabel: Partial<Record<string, Program[]>>;
}

const HEADER_CHARACTERS = ['O', 'o', ':', '<'];
/** `O1234`, `:1234` or `<NAME>`. Two letters after the number make it a LinuxCNC o-word. */
const HEADER = /[ \t%\0\ufeff]*(?:[O:] *(\d+)(?!\d|[ \t]*[A-Z]{2})|(<[^>\r\n]{1,40}>))/iy;
const PROGRAM_END = /^[^(;\r\n]*M *(?:0?2|30|99)(?!\d)/im;
const CODE_LINE = /^[ \t]*(?:N *\d+ *)?[G#] *\d/im;
/** `M98 P51234` runs O1234 five times. */
const REPEAT_DIVISOR = 10_000;

function findHeaders(text: string): { label: string; header: string; offset: number }[] {
  const headersByOffset = new Map<number, { label: string; header: string; offset: number }>();
  for (const character of HEADER_CHARACTERS) {
    for (const offset of findLinesWith(text, character)) {
      HEADER.lastIndex = offset;
      const [, digits, name] = HEADER.exec(text) ?? [];
      if (!digits && !name) continue;
      const label = digits ? `O${Number(digits)}` : name.replace(/\s/g, '').toUpperCase();
      headersByOffset.set(offset, { label, header: digits ? `O${digits}` : name, offset });
      if (headersByOffset.size >= MAX_PROGRAM_COUNT) {
        throw new ProgramRefusedError({ code: 'tooLarge', line: null });
      }
    }
  }
  return [...headersByOffset.values()].sort((first, second) => first.offset - second.offset);
}

/** Splits a file at its program headers. */
export function splitPrograms(fileText: string): ProgramFile {
  const text = fileText.endsWith('\n') ? fileText : `${fileText}\n`;
  const headers = findHeaders(text);

  // What precedes the first header is a whole program, the start of the first one, or a title.
  const preamble = text.slice(0, headers[0]?.offset);
  if (headers.length === 0 || PROGRAM_END.test(preamble)) {
    headers.unshift({ label: '', header: '', offset: 0 });
  } else if (CODE_LINE.test(preamble)) {
    headers[0].offset = 0;
  }

  let start: Cursor = { offset: 0, line: 1 };
  const programs = headers.map(({ label, header, offset }, index) => {
    start = { offset, line: start.line + countLineEnds(text, start.offset, offset) };
    return { label, header, start, endOffset: headers[index + 1]?.offset ?? text.length };
  });
  return { text, programs, programsByLabel: groupBy(programs, (program) => program.label) };
}

interface ProgramCall {
  label: string;
  /** Null where the file has no program with that label. */
  program: Program | null;
  repeatCount: number;
}

/** The program that an M98 or G65 block calls. Two channels may each have one with its label. */
export function resolveCall(file: ProgramFile, block: Block): ProgramCall {
  const isMacroCall = !block.hasMCode(98);
  const number = block.getValue(P) ?? 0;
  let label = block.parsed?.programLabel ?? `O${number}`;
  let repeatCount = block.getValue(L) ?? (isMacroCall ? null : block.getValue(K));

  const hasRepeatPrefix = !isMacroCall && repeatCount === null && number >= REPEAT_DIVISOR;
  if (hasRepeatPrefix && !file.programsByLabel[label]) {
    label = `O${number % REPEAT_DIVISOR}`;
    repeatCount = Math.floor(number / REPEAT_DIVISOR);
  }
  const programs = file.programsByLabel[label] ?? [];
  const program = programs.find(({ start }) => start.offset > block.offset) ?? programs[0] ?? null;
  return { label, program, repeatCount: repeatCount ?? 1 };
}

/** The 1-based line of the character at `offset`. */
export function getLineNumber({ text, programs }: ProgramFile, offset: number): number {
  const { start } = programs.find(({ endOffset }) => offset < endOffset) ?? programs[0];
  return start.line + countLineEnds(text, start.offset, offset);
}
