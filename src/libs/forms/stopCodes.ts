/** One offence of a stop, as its link has it. An empty occurrence is the ladder's first rung. */
export interface StopLine {
  code: string;
  occurrence: string;
}

/** A stop's acts, each with the rules that it broke. */
export type Acts = StopLine[][];

/** In `47/1-b#3~73/c,78/1-a` a comma parts the acts, `~` joins the offences of one act, and `#3` is a third offence. */
export function parseActs(codes: string): Acts {
  const lineOf = (text: string): StopLine => {
    const [code = '', ...occurrence] = text.split('#');
    return { code: code.trim(), occurrence: occurrence.join('#').trim() };
  };
  return withoutEmpty(
    codes.split(/[,;]/).map((act) =>
      act
        .split('~')
        .map(lineOf)
        .filter(({ code }) => code),
    ),
  );
}

export function formatActs(acts: Acts): string {
  const textOf = ({ code, occurrence }: StopLine): string => (occurrence ? `${code}#${occurrence}` : code);
  return acts.map((act) => act.map(textOf).join('~')).join(',');
}

function withoutEmpty(acts: Acts): Acts {
  return acts.filter((act) => act.length);
}

/** Puts others in a line's place; with none, removes it. */
export function replaceLine(acts: Acts, line: StopLine, ...others: StopLine[]): Acts {
  return withoutEmpty(acts.map((act) => act.flatMap((own) => (own === line ? others : own))));
}

/** Adds a line as an act of its own. One with the same code is updated instead, so a second tap doubles no fine. */
export function withLine(acts: Acts, line: StopLine): Acts {
  const same = acts.flat().find(({ code }) => code === line.code);
  return same ? replaceLine(acts, same, line) : [...acts, [line]];
}

/** Makes a line part of another act. */
export function joinAct(acts: Acts, line: StopLine, target: StopLine[]): Acts {
  return withoutEmpty(acts.map((act) => (act === target ? [...act, line] : act.filter((own) => own !== line))));
}

/** Makes a line an act of its own, right after the one that it leaves. */
export function separateLine(acts: Acts, line: StopLine): Acts {
  return withoutEmpty(
    acts.flatMap((act) => (act.includes(line) ? [act.filter((own) => own !== line), [line]] : [act])),
  );
}
