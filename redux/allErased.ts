import { createAction } from '@reduxjs/toolkit';

/** Returns every slice to its first state. */
export const allErased = createAction('allErased');
