import { expose } from 'comlink';

expose((ms: number) => new Promise((resolve) => setTimeout(resolve, ms)));
