import { StyleSheet } from 'react-native';
import { STATUS_LOOKS } from '#/core/statuses.js';

/** A style sheet with a style for each job status, made from that status's look. */
export const stylesByStatus = (styleFor) =>
  StyleSheet.create(
    Object.fromEntries(
      Object.entries(STATUS_LOOKS).map(([status, look]) => [status, styleFor(look)]),
    ),
  );
