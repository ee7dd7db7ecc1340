import type { Worker } from 'tesseract.js';

import type { LabelReader } from './types';

type Tesseract = typeof window.Tesseract;

/** The build copies tesseract's files beside the page. Without these paths it would fetch them from a CDN. */
const FILES = new URL('ocr', document.baseURI).href;

function loadTesseract(): Promise<Tesseract> {
  return new Promise((resolve, reject) => {
    if (window.Tesseract) return resolve(window.Tesseract);
    const script = document.createElement('script');
    script.src = `${FILES}/tesseract.min.js`;
    script.onload = () => resolve(window.Tesseract);
    script.onerror = () => reject(new Error('The text reader could not be loaded.'));
    document.head.append(script);
  });
}

function startWorker({ createWorker, OEM }: Tesseract): Promise<Worker> {
  // When its language fails to load, createWorker never settles and only calls the error handler.
  return new Promise((resolve, reject) => {
    createWorker('eng', OEM.LSTM_ONLY, {
      workerPath: `${FILES}/worker.min.js`,
      corePath: FILES,
      langPath: FILES,
      workerBlobURL: false,
      cacheMethod: 'none',
      errorHandler: reject,
    }).then(resolve, reject);
  });
}

export const labelReader: LabelReader = {
  // The photo is a data URI, held only in memory; ending the worker drops its copy.
  async read(photoUri) {
    const worker = await startWorker(await loadTesseract());
    try {
      const { data } = await worker.recognize(photoUri, { rotateAuto: true });
      return data.text.split('\n').filter((line) => line.trim() !== '');
    } finally {
      await worker.terminate();
    }
  },
};
