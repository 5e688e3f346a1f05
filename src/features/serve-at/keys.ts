export const SERVE_AT = 'serve-at';
export const DRAFT_KEY = [SERVE_AT, 'draft'];
