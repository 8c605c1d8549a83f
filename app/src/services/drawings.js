/** Whether a chip's photo is one of the demo's drawings. A phone reads only real documents. */
export const isDrawing = () => false;
