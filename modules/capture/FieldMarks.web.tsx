import { type RefObject, useLayoutEffect, useRef } from 'react';
import { type Range, runsOf } from '@/domain/entry/runs';
import { useColours } from '@/hooks/useTheme';

interface Props {
  field: RefObject<HTMLTextAreaElement | null>;
  text: string;
  parts: readonly Range[];
}

/** What decides where a line's words fall. */
const METRICS = ['font-family', 'font-size', 'font-weight', 'line-height', 'letter-spacing', 'padding'];

const FRAME = { position: 'absolute', inset: 1, overflow: 'hidden', pointerEvents: 'none' } as const;
const COPY = {
  boxSizing: 'border-box',
  color: 'transparent',
  forcedColorAdjust: 'none',
  whiteSpace: 'pre-wrap',
  overflowWrap: 'break-word',
  unicodeBidi: 'plaintext',
} as const;

/** An unseen copy of the field's text, behind it, which carries the marks. The field itself is never written to. */
export function FieldMarks({ field, text, parts }: Props) {
  const { accentSoft, accent } = useColours();
  const copy = useRef<HTMLDivElement>(null);
  useLayoutEffect(() => {
    const [area, layer] = [field.current, copy.current];
    if (!area || !layer) return;
    const metrics = getComputedStyle(area);
    for (const name of METRICS) layer.style.setProperty(name, metrics.getPropertyValue(name));
    const follow = () => {
      // A scroll bar narrows the text.
      layer.style.width = `calc(100% - ${area.offsetWidth - area.clientWidth - 2 * area.clientTop}px)`;
      layer.style.transform = `translateY(${-area.scrollTop}px)`;
    };
    // It also reports once at the start, before the first paint.
    const sizes = new ResizeObserver(follow);
    sizes.observe(area);
    area.addEventListener('scroll', follow);
    return () => {
      sizes.disconnect();
      area.removeEventListener('scroll', follow);
    };
  }, [field]);

  const mark = {
    color: 'inherit',
    background: accentSoft,
    borderRadius: 3,
    boxShadow: `0 1.5px 0 ${accent}`,
  };
  return (
    <div aria-hidden style={FRAME}>
      <div ref={copy} dir="auto" data-testid="field marks" style={COPY}>
        {parts.length > 0 &&
          runsOf(text, parts).map((run, index) =>
            run.isRead ? (
              <mark key={index} style={mark}>
                {run.text}
              </mark>
            ) : (
              run.text
            ),
          )}
      </div>
    </div>
  );
}
