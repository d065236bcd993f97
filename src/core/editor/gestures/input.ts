/** A mouse, pen or finger, in points from the top left of the time ruler. */
export interface Pointer {
  readonly x: number;
  readonly y: number;
  readonly timeMs: number;
  readonly isTouch: boolean;
  readonly hasShift?: boolean;
  readonly hasAlt?: boolean;
  /** Control, or Command on a Mac. */
  readonly hasCommand?: boolean;
}

export type Cursor = 'default' | 'pointer' | 'text' | 'crosshair' | 'ew-resize' | 'grab' | 'move';

/** What a platform reports from the editor's surface. There is one pointer at a time. */
export interface SurfaceInput {
  /** A field elsewhere in the editor has the keyboard. */
  readonly isTyping: boolean;
  press(pointer: Pointer): void;
  move(pointer: Pointer): void;
  release(): void;
  /** A second finger came down, or the system took the pointer away. */
  cancel(): void;
  scroll(x: number, y: number): void;
  zoom(factor: number, x: number): void;
  cursorAt(pointer: Pointer): Cursor;
}
