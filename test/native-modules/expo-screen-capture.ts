export const preventScreenCaptureAsync = jest.fn(async () => {});
export const allowScreenCaptureAsync = jest.fn(async () => {});
