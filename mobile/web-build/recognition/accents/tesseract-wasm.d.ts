// The package ships types, but its `exports` do not name them.
declare module 'tesseract-wasm' {
  export interface OCREngine {
    loadModel(model: ArrayBuffer): void;
    setVariable(name: string, value: string): void;
    loadImage(image: ImageData): void;
    getTextBoxes(unit: 'word'): { text: string; confidence: number }[];
  }
  export function createOCREngine(options: { wasmBinary: ArrayBuffer }): Promise<OCREngine>;
}
