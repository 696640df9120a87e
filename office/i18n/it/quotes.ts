import type { quotes as english } from '../en/quotes';

export const quotes: typeof english = {};
