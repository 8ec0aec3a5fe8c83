export { WhatToPlayScreen as default } from '@/features/library/screens/WhatToPlayScreen';
