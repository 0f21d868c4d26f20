// It slides up by CSS, and goes at once, so that the keyboard and the mouse never wait for it.
import { useLayoutEffect } from 'react';
import { StyleSheet } from 'react-native';
import './SheetPanel.css';
import { closesSheet } from '../lists/swipes';

// The grabber and the title. Below them a finger scrolls, and a mouse selects.
const HANDLE_HEIGHT = 64;

function drag({ currentTarget: panel, target, pointerId, button, clientY: startY }, onDismiss) {
  const isOnHandle = startY - panel.getBoundingClientRect().top <= HANDLE_HEIGHT;
  if (button !== 0 || !isOnHandle || target.closest('button, input, textarea')) return;
  const distanceOf = ({ clientY }) => Math.max(0, clientY - startY);
  panel.setPointerCapture(pointerId);
  panel.onpointermove = (event) => (panel.style.translate = `0 ${distanceOf(event)}px`);
  panel.onpointerup = (event) => closesSheet(distanceOf(event)) && onDismiss();
  panel.onlostpointercapture = () => {
    panel.onpointermove = panel.onpointerup = null;
    panel.style.translate = '';
  };
}

export function SheetPanel({ isOpen, onDismiss, onGone, scrim, style, children }) {
  const [classes, inline] = StyleSheet(style);
  useLayoutEffect(() => {
    if (!isOpen) onGone();
  }, [isOpen, onGone]);
  return (
    <>
      <div
        className={`sheet ${classes}`}
        style={inline}
        onPointerDown={(event) => drag(event, onDismiss)}
      >
        {children}
      </div>
      {scrim}
    </>
  );
}
