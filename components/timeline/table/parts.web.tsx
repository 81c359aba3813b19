import type { KeyboardEvent, Ref } from 'react';
import { FONT, usePalette } from '../../ui/theme/theme';
import type { BoxProps, RowProps, WordsProps } from './parts';

/*
 * Plain elements. Each of react-native-web's is a layer of its own, which the browser goes through for every key
 * that is typed, and costs several times as much to make.
 */

const RULES = `
  .sheet-row, .sheet-leading { display: flex; box-sizing: border-box; }
  .sheet-row { height: 100%; border-bottom: 1px solid; contain: strict; }
  .sheet-frozen { position: sticky; left: 0; z-index: 1; border-right: 1px solid; margin-right: -1px; }
  .sheet-gutter { display: flex; flex: none; }
  .sheet-box {
    display: flex; flex: none; flex-direction: column; justify-content: center; align-items: stretch;
    box-sizing: border-box; height: 100%; padding: 0 8px; border: 0; border-radius: 4px;
    background: none; text-align: start; cursor: pointer; touch-action: manipulation;
  }
  /* A click is lost if the element that was pressed is replaced, as a title's is when it gains a mark. */
  button.sheet-box * { pointer-events: none; }
  .sheet-words {
    display: -webkit-box; -webkit-box-orient: vertical; -webkit-line-clamp: 2; overflow: hidden;
    font: 14px/20px ${FONT}; white-space: pre-wrap; overflow-wrap: break-word;
  }
  .sheet-title { font-size: 16px; font-weight: 600; }
  .sheet-line { display: block; white-space: nowrap; text-overflow: ellipsis; }
`;

export function Row({ grid, backgroundColor, gutter, leading, children }: RowProps) {
  const colours = { backgroundColor, borderColor: usePalette().line };
  return (
    <div role="row" className="sheet-row" style={colours}>
      {/* React puts it in the page's head, once. */}
      <style href="sheet" precedence="default">
        {RULES}
      </style>
      <div className={grid.isFrozen ? 'sheet-leading sheet-frozen' : 'sheet-leading'} style={colours}>
        <div role="cell" className="sheet-gutter" style={{ width: grid.gutter }}>
          {gutter}
        </div>
        {leading}
      </div>
      {children}
    </div>
  );
}

export function Box({ ref, width, frame, spoken, onPress, children }: BoxProps) {
  const shared = {
    ref: ref as Ref<never>,
    className: 'sheet-box',
    style: { width, boxShadow: frame && `inset 0 0 0 2px ${frame}` },
    onClick: onPress,
  };
  function pressOnEnter(event: KeyboardEvent): void {
    if (event.key !== 'Enter') return;
    event.preventDefault();
    onPress();
  }
  return spoken ? (
    <div role="cell">
      <button type="button" aria-label={spoken} {...shared}>
        {children}
      </button>
    </div>
  ) : (
    <div role="cell" tabIndex={-1} onKeyDown={pressOnEnter} {...shared}>
      {children}
    </div>
  );
}

export function Words({ text, color, isTitle, lines = 2 }: WordsProps) {
  const className = `sheet-words${isTitle ? ' sheet-title' : ''}${lines === 1 ? ' sheet-line' : ''}`;
  return (
    <div dir="auto" className={className} style={{ color }}>
      {text}
    </div>
  );
}
