export * from '../../club/noticeWording';
