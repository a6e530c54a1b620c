/** A scene of the user's script, and the line that it starts on. With `isPlain`, it gave no on-screen text. */
export interface Row {
  line: number;
  text: string;
  voiceLine: string;
  isPlain: boolean;
}

/** A line of the script, cut at its bars or as a spreadsheet's row. Empty cells keep their place. */
export interface Cells {
  line: number;
  cells: string[];
}
