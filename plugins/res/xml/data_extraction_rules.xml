<?xml version="1.0" encoding="utf-8"?>
<!-- Android 12 and later. Preferences stay behind: the keychain's cannot be read on another phone. -->
<data-extraction-rules>
  <cloud-backup>
    <include domain="database" path="." />
  </cloud-backup>
  <device-transfer>
    <include domain="database" path="." />
    <include domain="file" path="." />
  </device-transfer>
</data-extraction-rules>
