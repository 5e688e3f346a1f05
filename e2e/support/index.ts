export { expect } from '@playwright/test';
export { expectAccessible } from './accessibility';
export { button, field, heading, openTab, press, pressBrowserBack } from './controls';
export { test } from './fixtures';
