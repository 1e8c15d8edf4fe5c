import { useRef, useState, type CSSProperties, type MouseEvent, type ReactElement, type ReactNode } from "react";
import { noZoom, panBy, toggleZoom } from "./zoom";

const DOUBLE_TAP_MS = 400;

const frame: CSSProperties = { display: "flex", flex: 1, overflow: "hidden", userSelect: "none" };

/** Lets a double click or tap enlarge its child, and a drag move it. A pinch is left to the browser. */
export function Zoomable({ children }: { children: ReactNode }): ReactElement {
  const [zoom, setZoom] = useState(noZoom);
  const lastPoint = useRef({ x: 0, y: 0 });
  const lastClickAt = useRef(-Infinity);
  const zoomed = zoom.scale > 1;

  // Timed here, since two taps of a finger need not make a dblclick.
  function handleClick({ currentTarget, clientX, clientY, timeStamp }: MouseEvent): void {
    const isSecond = timeStamp - lastClickAt.current < DOUBLE_TAP_MS;
    lastClickAt.current = isSecond ? -Infinity : timeStamp;
    if (isSecond) {
      const box = currentTarget.getBoundingClientRect();
      setZoom(toggleZoom(zoom, { x: clientX - box.x, y: clientY - box.y }, box));
    }
  }

  function handleMove({ currentTarget, clientX, clientY, buttons }: MouseEvent): void {
    const by = { x: clientX - lastPoint.current.x, y: clientY - lastPoint.current.y };
    const box = currentTarget.getBoundingClientRect();
    lastPoint.current = { x: clientX, y: clientY };
    if (zoomed && buttons > 0) {
      setZoom((now) => panBy(now, by, box));
    }
  }

  return (
    <div
      // At rest, a swipe belongs to the pager.
      style={{ ...frame, cursor: zoomed ? "grab" : "zoom-in", touchAction: zoomed ? "none" : "manipulation" }}
      onClick={handleClick}
      onPointerDown={({ clientX: x, clientY: y }) => void (lastPoint.current = { x, y })}
      onPointerMove={(event) => event.isPrimary && handleMove(event)}
      onDragStart={(event) => event.preventDefault()}
    >
      <div
        data-testid="zoomed"
        style={{ ...frame, transform: `translate(${zoom.x}px, ${zoom.y}px) scale(${zoom.scale})` }}
      >
        {children}
      </div>
    </div>
  );
}
