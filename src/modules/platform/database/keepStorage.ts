/** Whether the profiles stay until the user deletes them. A phone never clears an app's documents. */
export const keepStorage = async (): Promise<boolean> => true;
