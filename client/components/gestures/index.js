export { default as Drawer } from './Drawer';
export { default as SlideToConfirm } from './SlideToConfirm';
