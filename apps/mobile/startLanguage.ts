import { setLanguage } from '@tallmo/domain/language';
import { chosenLanguage } from '@/services/language';

// The entry's first step, in a file of its own since labels are worded as their files load.
setLanguage(chosenLanguage());
