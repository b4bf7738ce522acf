<?xml version="1.0" encoding="utf-8"?>
<!-- Android 8 and earlier, which cannot tell a device transfer from a cloud backup. -->
<full-backup-content>
  <include domain="database" path="." />
</full-backup-content>
