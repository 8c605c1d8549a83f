export { isDrawing } from '@demo/specimens/portrait';
