<p>A registration number looks random until you know where to split it. Most have four parts, and they run from the general to the particular, like an address read backwards. Take MH 12 AB 1234.</p>
<table>
  <thead>
    <tr><th>Part</th><th>Meaning</th></tr>
  </thead>
  <tbody>
    <tr><td>MH</td><td>The state or union territory: Maharashtra</td></tr>
    <tr><td>12</td><td>The registering office: Pune</td></tr>
    <tr><td>AB</td><td>The series, of up to three letters</td></tr>
    <tr><td>1234</td><td>The serial number, from 1 to 9999</td></tr>
  </tbody>
</table>
<p>The small “IND” at the edge is the country mark and is not part of the number. Some plates have no series letters at all, and MH 12 1234 is perfectly valid.</p>
<blockquote>
  <p><strong>Never I or O</strong></p>
  <p>The series leaves out both letters. If you think you see one there, it is a 1 or a 0.</p>
</blockquote>

<h2>One state, two codes</h2>
<p>A few states appear under more than one code. Telangana has both TS and TG, Odisha has OR and OD, and Uttarakhand has UA and UK. Plates can also outlast borders: some AP numbers were issued by offices that are now in Telangana, and JK 07 and JK 10 belong to Ladakh.</p>
<p>The office number does not always name a town either. AP 39 and AP 40 are used across Andhra Pradesh.</p>

<h2>Delhi adds a letter</h2>
<p>In DL 3C AB 1234, the letter after the office number tells you the kind of vehicle.</p>
<ul>
  <li><strong>C</strong> is a car and <strong>S</strong> a two-wheeler.</li>
  <li><strong>R</strong> is a rickshaw and <strong>T</strong> a taxi.</li>
  <li><strong>P</strong> is a bus, <strong>V</strong> a van and <strong>Y</strong> a hire vehicle.</li>
</ul>

<h2>Plates that break the pattern</h2>
<table>
  <thead>
    <tr><th>Example</th><th>What it is</th></tr>
  </thead>
  <tbody>
    <tr><td>22 BH 1234 AB</td><td>Bharat series: starts with the year and names no state</td></tr>
    <tr><td>MH VA AB 1234</td><td>A vintage vehicle, over 50 years old</td></tr>
    <tr><td>T0127MH1234AB</td><td>A temporary number, with the month and year after the T</td></tr>
    <tr><td>MRZ 1234</td><td>A number from before 1989</td></tr>
  </tbody>
</table>
<p>Defence vehicles have a system of their own, which begins with an arrow and a year.</p>

<h2>Typing a number into a search</h2>
<p>When a search finds nothing for a vehicle that plainly exists, missing zeros are a likely cause. The national register stores numbers in a fixed shape, whatever is painted on the plate.</p>
<ol>
  <li><strong>Make the serial four digits.</strong> MH 12 AB 12 is stored as MH12AB0012.</li>
  <li><strong>Make the office two digits.</strong> GJ 1 AB 1234 is stored as GJ01AB1234.</li>
  <li><strong>Except in Delhi.</strong> DL 3C AB 1234 keeps its single digit.</li>
</ol>
<p>Finally, remember what a plate cannot tell you. It shows where a vehicle was registered, not where its owner lives today, and it says nothing about insurance or fines. For those you need the record behind it.</p>

<p><em>Formats are as gathered in January 2027. The numbers here are examples.</em></p>
