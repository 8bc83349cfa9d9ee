import {expect, test} from 'vitest';
import {namesAgree} from '../../src/features/institutions/recordNames';

const names = (text: string) => {
  const [surname, givenNames] = text.split('/');
  return {surname: surname || null, givenNames: givenNames || null};
};

test.each([
  ['Bennani/Salma', 'BENNANI/SALMA'],
  ['Salma/Bennani', 'BENNANI/SALMA'],
  ['BENNANI Salma', 'BENNANI/SALMA'],
  ['BENNANI', 'BENNANI/SALMA'],
  ['Bennani/Salma Bennani', 'BENNANI/SALMA'],
  ['Aït-Saïd/Aïcha', 'AIT SAID/AICHA'],
  ['Elamrani/Mohammed', 'EL AMRANI/MOHAMED'],
  ['Al Amrani/Muhammad Amin', 'ELAMRANI/MOHAMED AMINE'],
  ['Alaoui/Med Yassine', 'ALAWI/MOHAMMED YACINE'],
  ['Benali/Yusuf', 'BEN ALI/YOUSSEF'],
  ['Cherkaoui/Meryem', 'SHARQAWI/MARIAM'],
  ['Tazi/Fatima-Ezzahra', 'TAZI/FATIMAZAHRA'],
  ['Tazi/Abd El Kader', 'TAZI/ABDELKADER'],
  ['Tazi/Abdallah', 'TAZI/ABDELLAH'],
  ['Tazi/Abdelrahman', 'TAZI/ABDERRAHMANE'],
  ['Tazi/Nour Eddine', 'TAZI/NOUREDDINE'],
  ["M'barki/Ouafae", 'MBARKI/WAFAA'],
  ['بناني/سلمى', 'BENNANI/SALMA'],
  ['العمراني/محمد أمين', 'EL AMRANI/MOHAMMED AMINE'],
  ['التازي/فاطمة الزهراء', 'TAZI/FATIMA EZZAHRA'],
  ['الشرقاوي/عبد الرحمان', 'CHERKAOUI/ABDERRAHMANE'],
  ['الإدريسي/يوسف', 'EL IDRISSI/YOUSSEF'],
])('the line %s agrees with the card %s', (line, card) => expect(namesAgree(names(line), names(card))).toBe(true));

test.each([
  ['BENNANI', 'EL FICTIFI/SALMA'],
  ['Bennani/Salma', 'BENNANI/SALIMA'],
  ['Bennani/Samir', 'BENNANI/SAMIRA'],
  ['Bennani/Amine', 'BENNANI/AMINA'],
  ['Bennani/Ahmed', 'BENNANI/HAMID'],
  ['Bennani/Mohamed', 'BENNANI/MAHMOUD'],
  ['Bennani/Hassan', 'BENNANI/HOUSSINE'],
  ['Bennani/Omar', 'BENNANI/AMAR'],
  ['Bennani/Mohamed', 'BENNANI/MOHAMED AMINE'],
  ['Alami/Salma', 'ALAOUI/SALMA'],
  ['Salma', 'BENNANI/SALMA'],
  ['بناني/سمير', 'BENNANI/SAMIRA'],
  ['بناني/سميرة', 'BENNANI/SAMIR'],
  ['بناني/سلمى', 'TAZI/SALMA'],
  ['123/456', 'BENNANI/SALMA'],
])('the line %s differs from the card %s', (line, card) => expect(namesAgree(names(line), names(card))).toBe(false));

test('long names made to be hard are compared quickly', () => {
  const before = process.cpuUsage();
  expect(namesAgree(names('ععععععع ععععععح/ععععحعع ععحعععع عحععععع'), names('AIAIAIAI IAIAIAIU/UAUAUAUA AUAUAUAI AIAIAIAIZ'))).toBe(false);
  expect(namesAgree(names('a b c d e f g h i j/k l m n o p'), names('Q R S T U V W/X Y Z'))).toBe(false);
  expect(process.cpuUsage(before).user).toBeLessThan(500_000);
});
