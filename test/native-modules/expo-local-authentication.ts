export const SecurityLevel = { NONE: 0, SECRET: 1 };
export const getEnrolledLevelAsync = jest.fn(async () => SecurityLevel.SECRET);
export const authenticateAsync = jest.fn(async () => ({ success: true }));
