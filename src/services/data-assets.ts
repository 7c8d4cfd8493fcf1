/** Metro's asset id of each file in assets/data/, by file name. */
export const DATA_ASSETS = {} satisfies Record<`${string}.bin`, number>;
