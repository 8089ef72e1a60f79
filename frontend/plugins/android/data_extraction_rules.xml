<?xml version="1.0" encoding="utf-8"?>
<!-- Android 12 and later. Shared preferences hold the session token, so they are left out.
     So are the copies that a restore keeps, which could take the app past the 25 MB limit. -->
<data-extraction-rules>
  <cloud-backup>
    <include domain="database" path="RKStorage" />
    <include domain="file" path="." />
    <exclude domain="file" path="replaced" />
  </cloud-backup>
  <device-transfer>
    <include domain="database" path="RKStorage" />
    <include domain="file" path="." />
    <exclude domain="file" path="replaced" />
  </device-transfer>
</data-extraction-rules>
