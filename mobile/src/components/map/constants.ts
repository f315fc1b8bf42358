export const GLIDE_MS = 900;
export const CAMERA_MOVE_MS = 600;
export const MIN_ZOOM = 1;
export const MAX_ZOOM = 20;
export const LINE_WIDTH = 4;
export const CIRCLE_OPACITY = 0.14;
export const MIDDLE = { x: 0.5, y: 0.5 };
