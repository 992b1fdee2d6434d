import { useEffect, useImperativeHandle, useRef } from 'react';
import Pad from 'signature_pad';
import { useColors } from '../../context/theme';
import { useLatest } from '../useLatest';
import { isSignature, PEN } from './pen';

/** Keeps the canvas's pixels matched to its size on screen, and what is drawn on it. */
function fit(canvas, pad) {
  // A screen behind another has no size.
  if (canvas.offsetWidth === 0) return;
  const ratio = Math.max(window.devicePixelRatio, 1);
  canvas.width = canvas.offsetWidth * ratio;
  canvas.height = canvas.offsetHeight * ratio;
  canvas.getContext('2d').scale(ratio, ratio);
  pad.redraw();
}

export function InkCanvas({ ref, value, onChange }) {
  const { ink, paper } = useColors();
  const canvas = useRef(null);
  const pad = useRef(null);
  useImperativeHandle(ref, () => ({ clear: () => pad.current.clear() }), []);

  const drawnHere = useRef(null);
  const onEnd = useLatest(() => {
    drawnHere.current = value || isSignature(pad.current.toData()) ? pad.current.toDataURL() : null;
    onChange(drawnHere.current);
  });

  useEffect(() => {
    const element = canvas.current;
    const drawing = new Pad(element, { ...PEN, penColor: ink, backgroundColor: paper });
    drawing.addEventListener('endStroke', onEnd);
    fit(element, drawing);
    const observer = new ResizeObserver(() => fit(element, drawing));
    observer.observe(element);
    pad.current = drawing;
    return () => {
      observer.disconnect();
      drawing.off();
    };
  }, [ink, paper, onEnd]);

  // The signature may come from before a restart, or from another tab.
  useEffect(() => {
    if (!value || (value === drawnHere.current && !pad.current.isEmpty())) return;
    pad.current.clear();
    pad.current.fromDataURL(value);
  }, [value]);

  return (
    <canvas
      ref={canvas}
      role="img"
      aria-label="Signature pad"
      style={{ position: 'absolute', width: '100%', height: '100%', cursor: 'crosshair' }}
    />
  );
}
