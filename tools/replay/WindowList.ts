import type { Argument } from './CoreProcess';
import type { FocusStep } from './trace';

/** Far above Android's own numbers, so that a logged trace can be extended with named windows. */
const FIRST_NUMBER = 1_000_000_000;

/** Android's window list. It gives windows numbers, and tells the core of no package. */
export class WindowList {
  /** The focused window's number, kind and height, or nothing while the list is empty. */
  focus: Argument[] = [];
  isKeyboardOpen = false;
  private readonly numbers = new Map<string, number>();

  numberOf(owner: string, window: string | number): number {
    if (typeof window === 'number') return window;
    const key = JSON.stringify([owner, window]);
    const number = this.numbers.get(key) ?? FIRST_NUMBER + this.numbers.size;
    this.numbers.set(key, number);
    return number;
  }

  moveFocus({ package: owner, window, kind, height }: FocusStep): void {
    const isEmpty = owner === '' && typeof window === 'string';
    this.focus = isEmpty ? [] : [this.numberOf(owner, window), kind, height ?? ''];
  }

  clear(): void {
    this.focus = [];
    this.isKeyboardOpen = false;
  }
}
