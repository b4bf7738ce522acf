export { LevelBookScreen as default } from '@/features/level-book/level-book-screen';
