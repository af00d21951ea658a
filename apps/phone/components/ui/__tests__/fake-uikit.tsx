// What iOS does with the two ways to cover the app, from RCTModalHostViewComponentView.mm and RNSFullWindowOverlay.mm.
import { createContext, type PropsWithChildren, useContext, useLayoutEffect, useState } from "react";

const ROOT = {};
const Presenter = createContext<object>(ROOT);

/** Each view controller, and the one that it presents. */
const presenting = new Map<object, object>();
const subviews = new Set<object>();
let fading: (() => void)[] = [];

export const uikit = {
  /** How many layers cover the app once every animation has ended. */
  layers() {
    fading.splice(0).forEach((finish) => finish());
    return presenting.size + subviews.size;
  },
  reset() {
    presenting.clear();
    fading = [];
  },
};

export function Modal({ children }: PropsWithChildren) {
  const presenter = useContext(Presenter);
  const [controller] = useState({});
  useLayoutEffect(() => {
    // A controller presents one other at most, and ignores a request for a second.
    if (!presenting.has(presenter)) presenting.set(presenter, controller);
    return () => {
      // The dismissal is sent to the modal's own controller. If that presents another, only the other goes.
      const from = presenting.has(controller) ? controller : presenter;
      fading.push(() => presenting.delete(from));
    };
  }, [presenter, controller]);
  return <Presenter value={controller}>{children}</Presenter>;
}

export function FullWindowOverlay({ children }: PropsWithChildren) {
  useLayoutEffect(() => {
    const container = {};
    subviews.add(container);
    return () => void subviews.delete(container);
  }, []);
  return children;
}
