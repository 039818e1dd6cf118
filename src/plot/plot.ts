import type { Channel, Scales } from './scales';

export const COLOURS: Readonly<Record<Channel, string>> = {
  pressureCmH2O: '#ffc95c',
  flowLpm: '#6fd0ff',
  volumeMl: '#d9b3ff',
};

export const LINE_WIDTH_PX = 1.75;

/** The part of the host in which one graph's scales run from end to end, in device pixels. */
export interface Area {
  readonly left: number;
  readonly top: number;
  readonly width: number;
  readonly height: number;
}

/** Fixed for the life of a plot: a new size or scale means a new plot, drawn afresh from the ring. */
export interface Layout {
  readonly host: HTMLElement;
  readonly pixelRatio: number;
  readonly width: number;
  readonly height: number;
  readonly areas: readonly Area[];
  readonly scales: Scales;
}

export interface Plot {
  /** How long it moves by itself after a call. */
  readonly restMs: number;
  /** Brings the picture up to a simulated time. `isMoving` says that time goes on, and more calls will follow. */
  draw(timeS: number, isMoving: boolean): void;
}

/** Reads the areas from the elements that draw the axes, so that traces and axes cannot disagree. */
export function measureLayout(host: HTMLElement, areaElements: readonly Element[], scales: Scales): Layout {
  const pixelRatio = window.devicePixelRatio;
  const origin = host.getBoundingClientRect();
  const areas = areaElements.map((element) => {
    const { left, top, width, height } = element.getBoundingClientRect();
    return {
      left: (left - origin.left) * pixelRatio,
      top: (top - origin.top) * pixelRatio,
      width: width * pixelRatio,
      height: height * pixelRatio,
    };
  });
  const [width, height] = [origin.width, origin.height].map((size) => Math.ceil(size * pixelRatio));
  return { host, pixelRatio, width, height, areas, scales };
}

/** A canvas of the given size in device pixels, at the top left of its parent. */
export function addCanvas(
  parent: HTMLElement,
  width: number,
  height: number,
  pixelRatio: number,
): CanvasRenderingContext2D {
  const canvas = parent.appendChild(document.createElement('canvas'));
  canvas.width = width;
  canvas.height = height;
  canvas.style.cssText = `position:absolute;left:0;top:0;width:${width / pixelRatio}px;height:${height / pixelRatio}px`;
  const context = canvas.getContext('2d');
  if (!context) throw new Error('Canvas 2D is not available.');
  context.lineWidth = LINE_WIDTH_PX * pixelRatio;
  context.lineCap = 'round';
  // Right angles stay square, and anything sharper is bevelled, so that no corner overshoots its value.
  context.miterLimit = 1.5;
  return context;
}
