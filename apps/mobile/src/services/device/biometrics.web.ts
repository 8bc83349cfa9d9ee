export const hasBiometrics = async (): Promise<boolean> => false;

export const passesBiometrics = async (): Promise<boolean> => false;
