// Skia's native view on iOS. It keeps the last picture that it was given, and draws only when it is asked to.
// A frame that it draws in the background, while its screen is covered, or just as it is resized is lost.
import { Component } from 'react';

import { phone } from './state';

/** How long a resize loses frames here. Skia's source gives no figure; this is a rotation's animation. */
const RESIZING_MS = 300;

function draw() {
  const { plot } = phone;
  if (!phone.isInBackground && !plot.isCovered && !plot.isResizing) plot.onScreen = plot.picture;
}

export const SkiaViewApi = {
  setJsiProperty(id, name, picture) {
    phone.plot.picture = picture;
    draw();
  },
};

export class SkiaPictureView extends Component {
  nativeId = 1;
  redraw = draw;

  componentDidUpdate({ style }) {
    if (style.width !== this.props.style.width || style.height !== this.props.style.height) {
      const { plot } = phone;
      plot.isResizing = true;
      setTimeout(() => (plot.isResizing = false), RESIZING_MS);
    }
    draw();
  }

  render() {
    return null;
  }
}
