import { useImperativeHandle, useRef } from 'react';
import SignatureView from 'react-native-signature-canvas';
import { useColors } from '../../context/theme';
import { isSignature, PEN } from './pen';

const CANVAS_ONLY = `
  .m-signature-pad, .m-signature-pad--body, .m-signature-pad--body canvas { border: none; box-shadow: none; }
  .m-signature-pad--footer { display: none; }`;

/** The pad lives in a web view, so each answer is asked for and comes back through a callback. */
export function InkCanvas({ ref, value, onChange }) {
  const { ink, paper } = useColors();
  const pad = useRef(null);
  useImperativeHandle(ref, () => ({ clear: () => pad.current.clearSignature() }), []);

  function judge(strokes) {
    if (value || isSignature(JSON.parse(strokes))) pad.current?.readSignature();
    else onChange(null);
  }

  return (
    <SignatureView
      ref={pad}
      {...PEN}
      dataURL={value ?? ''}
      penColor={ink}
      backgroundColor={paper}
      webStyle={CANVAS_ONLY}
      nestedScrollEnabled
      onEnd={() => pad.current.getData()}
      onGetData={judge}
      onOK={onChange}
      onEmpty={() => onChange(null)}
    />
  );
}
