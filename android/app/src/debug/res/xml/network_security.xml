<!-- A debug build loads its code from the development server. -->
<network-security-config>
  <base-config cleartextTrafficPermitted="true" />
</network-security-config>
