export function copyRecognitionAssets(options?: { isRussianRequired?: boolean }): void;
export function findRussianModel(): string | undefined;
