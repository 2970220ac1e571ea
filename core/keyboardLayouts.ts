/** The first ten keys of each of a keyboard's four rows, without and with Shift. */
export type KeyboardLayout = readonly [plain: string, shifted: string];

/** Layouts that differ only in keys which no entry code uses are listed once. */
export const KEYBOARD_LAYOUTS = {
  us: ['1234567890qwertyuiopasdfghjkl;zxcvbnm,./', '!@#$%^&*()QWERTYUIOPASDFGHJKL:ZXCVBNM<>?'],
  french: ['&é"\'(-è_çàazertyuiopqsdfghjklmwxcvbn,;:!', '1234567890AZERTYUIOPQSDFGHJKLMWXCVBN?./§'],
  belgianOrFrenchMac: [
    '&é"\'(§è!çàazertyuiopqsdfghjklmwxcvbn,;:=',
    '1234567890AZERTYUIOPQSDFGHJKLMWXCVBN?./+',
  ],
  german: ['1234567890qwertzuiopasdfghjklöyxcvbnm,.-', '!"§$%&/()=QWERTZUIOPASDFGHJKLÖYXCVBNM;:_'],
  swissGerman: ['1234567890qwertzuiopasdfghjklöyxcvbnm,.-', '+"*ç%&/()=QWERTZUIOPASDFGHJKLéYXCVBNM;:_'],
  swissFrench: ['1234567890qwertzuiopasdfghjkléyxcvbnm,.-', '+"*ç%&/()=QWERTZUIOPASDFGHJKLöYXCVBNM;:_'],
  swedish: ['1234567890qwertyuiopasdfghjklözxcvbnm,.-', '!"#¤%&/()=QWERTYUIOPASDFGHJKLÖZXCVBNM;:_'],
  danish: ['1234567890qwertyuiopasdfghjklæzxcvbnm,.-', '!"#¤%&/()=QWERTYUIOPASDFGHJKLÆZXCVBNM;:_'],
  norwegian: ['1234567890qwertyuiopasdfghjkløzxcvbnm,.-', '!"#¤%&/()=QWERTYUIOPASDFGHJKLØZXCVBNM;:_'],
  spanish: ['1234567890qwertyuiopasdfghjklñzxcvbnm,.-', '!"·$%&/()=QWERTYUIOPASDFGHJKLÑZXCVBNM;:_'],
  portuguese: ['1234567890qwertyuiopasdfghjklçzxcvbnm,.-', '!"#$%&/()=QWERTYUIOPASDFGHJKLÇZXCVBNM;:_'],
  italian: ['1234567890qwertyuiopasdfghjklòzxcvbnm,.-', '!"£$%&/()=QWERTYUIOPASDFGHJKLçZXCVBNM;:_'],
  czech: ['+ěščřžýáíéqwertzuiopasdfghjklůyxcvbnm,.-', '1234567890QWERTZUIOPASDFGHJKL"YXCVBNM?:_'],
  dvorak: ["1234567890',.pyfgcrlaoeuidhtns;qjkxbmwvz", '!@#$%^&*()"<>PYFGCRLAOEUIDHTNS:QJKXBMWVZ'],
} as const satisfies Record<string, KeyboardLayout>;
