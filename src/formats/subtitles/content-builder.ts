import type { CueContent, Emphasis, Sign, Span } from './cue';

/** Collects a cue's text as its tags switch emphasis on and off. Lines come out trimmed. */
export class ContentBuilder implements Emphasis {
  italic = false;
  bold = false;
  /** Set inside what is not read out, such as a drawing. */
  isHidden = false;
  private readonly spans: Span[] = [];
  private text = '';
  // White space counts only once more text follows it.
  private gap = '';

  write(piece: string): void {
    if (this.isHidden) return;
    for (let start = 0; start < piece.length;) {
      const lineEnd = piece.indexOf('\n', start);
      this.writeInLine(piece.slice(start, lineEnd < 0 ? piece.length : lineEnd));
      if (lineEnd < 0) return;
      this.gap = '\n';
      start = lineEnd + 1;
    }
  }

  isEmpty(): boolean {
    return this.text === '';
  }

  finish(atTop: boolean, sign: Sign | null = null): CueContent {
    const { text, spans } = this;
    const isPlain = spans.length <= 1 && !spans[0]?.italic && !spans[0]?.bold;
    return { text, spans: isPlain ? null : spans, atTop, sign };
  }

  private writeInLine(piece: string): void {
    const startsLine = this.text === '' || this.gap === '\n';
    const words = startsLine ? piece.trim() : piece.trimEnd();
    if (words === '') {
      if (!startsLine) this.gap += piece;
      return;
    }
    const { italic, bold } = this;
    const text = this.text === '' ? words : this.gap + words;
    const last = this.spans[this.spans.length - 1];
    if (last?.italic === italic && last.bold === bold) last.text += text;
    else this.spans.push({ text, italic, bold });
    this.text += text;
    this.gap = piece.slice(piece.trimEnd().length);
  }
}
