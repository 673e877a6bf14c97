// A browser has no notifications to answer.
export const onBackgroundResponse = () => undefined;
